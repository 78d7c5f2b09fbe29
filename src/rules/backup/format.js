import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { isoDay, showDay } from "@/rules/common/dates";
import { AppFailure } from "@/rules/common/errors";

export const BACKUP_FORMAT = "measure-backup";
export const BACKUP_VERSIONS = [1, 2, 3];

/** The file's lists of database rows, in the order they are written. Photos follow them. */
export const ROW_LISTS = ["items", "measurements", "categories", "places", "deletedIds"];
/** A file leaves it out while it is empty. */
export const OPTIONAL_LIST = "deletedIds";

export const backupFileName = (createdAt) => `${BACKUP_FORMAT}-${isoDay(createdAt)}.json`;

/** `cause` is a key under "causes" in the locale file. */
export const invalidBackup = (cause, values) =>
  new AppFailure("invalidBackup", t(`causes.${cause}`, { ...LIMITS, ...values }));

/** One line such as "23 items, 18 photos, created 2024-05-02", and one more if photos are damaged. */
export const summaryLines = ({ counts, damagedPhotos, createdAt }, dayOf = showDay) => [
  t("backup.summary", {
    items: t("counts.items", { count: counts.items }),
    photos: t("counts.photos", { count: counts.photos }),
    day: dayOf(createdAt),
  }),
  ...(damagedPhotos > 0 ? [t("backup.damagedPhotos", { count: damagedPhotos })] : []),
];
