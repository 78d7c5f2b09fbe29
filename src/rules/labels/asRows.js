import { AXES } from "@/constants/marks";
import { t } from "@/constants/strings";

/** Gives the way from a shop label to its rows. A range gives its greatest, then its least. */
export function sideRows() {
  const names = AXES.map((axis) => t(`fields.${axis}`));
  return (label) => {
    const rows = [];
    AXES.forEach((axis, at) => {
      if (!label[axis]) return;
      const [{ least, greatest }, { unit }] = [label[axis], label];
      rows.push({ label: names[at], value: greatest, unit });
      if (least < greatest)
        rows.push({ label: t("editor.leastOf", { name: names[at] }), value: least, unit });
    });
    return rows;
  };
}
