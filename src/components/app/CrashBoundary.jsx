import { Component } from "react";
import { Recovery } from "@/components/app/Recovery";
import { t } from "@/constants/strings";
import { reportRenderError } from "@/device/crash/reports";

/** Shows a recovery screen after a render error. `onRetry` runs before the children come back. */
export class CrashBoundary extends Component {
  state = { hasCrashed: false };

  static getDerivedStateFromError() {
    return { hasCrashed: true };
  }

  componentDidCatch(error) {
    reportRenderError(error);
  }

  retry = async () => {
    await this.props.onRetry();
    this.setState({ hasCrashed: false });
  };

  render() {
    if (!this.state.hasCrashed) return this.props.children;
    return <Recovery title={t("recovery.title")} onRetry={this.retry} />;
  }
}
