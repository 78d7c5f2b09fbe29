/** Best first, which is the order of the answers. */
export const VERDICTS = [
  "fits",
  "through",
  "tight",
  "turned",
  "blocked",
  "partly",
  "tooLarge",
  "notThrough",
];

export const FIT_ICON = "ruler-square";

export const VERDICT_LOOKS = {
  fits: { icon: "check-circle", tone: "success" },
  through: { icon: "check-circle", tone: "success" },
  tight: { icon: "alert", tone: "warning" },
  turned: { icon: "rotate-right", tone: "success" },
  blocked: { icon: "door", tone: "warning" },
  partly: { icon: "help-circle", tone: "muted" },
  tooLarge: { icon: "close-circle", tone: "error" },
  notThrough: { icon: "close-circle", tone: "error" },
};
