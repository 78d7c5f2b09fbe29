import { useState } from "react";
import { useStore } from "zustand";
import { sharePicture } from "@/actions/photo/sharing";
import { GlyphButton } from "@/components/common/GlyphButton";
import { TextButton } from "@/components/common/TextButton";
import { ArrowDrawing } from "@/components/photo/ArrowDrawing";
import { t } from "@/constants/strings";

/** `picture` is a `{ file, itemName, marks }`. */
export function SharePictureButton({ view, isIconOnly, style, ...picture }) {
  const size = useStore(view, (state) => state.size);
  const [isBusy, setIsBusy] = useState(false);
  async function share() {
    setIsBusy(true);
    await sharePicture({ ...picture, size }, (layout) => <ArrowDrawing {...layout} />);
    setIsBusy(false);
  }
  const label = t("photos.share");
  const button = {
    icon: "share-variant-outline",
    disabled: !size || isBusy,
    onPress: share,
    style,
  };
  return isIconOnly ? (
    <GlyphButton name={label} tone="primary" {...button} />
  ) : (
    <TextButton label={label} look="tinted" isBusy={isBusy} {...button} />
  );
}
