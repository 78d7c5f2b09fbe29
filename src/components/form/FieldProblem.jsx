import { HelperText } from "react-native-paper";
import { NO_FONT_LIMIT } from "@/constants/sizes";
import { describeProblem } from "@/rules/common/errors";

export function FieldProblem({ problem }) {
  if (!problem) return null;
  return (
    <HelperText role="alert" type="error" padding="none" maxFontSizeMultiplier={NO_FONT_LIMIT}>
      {describeProblem(problem)}
    </HelperText>
  );
}
