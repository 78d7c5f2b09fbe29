import { t } from "@/constants/strings";
import { TRANSFER_LIMITS } from "@/constants/transfer";
import { AppFailure } from "@/rules/common/errors";

/** Why nothing of a file or text can be imported. */
export const notImportable = (cause) =>
  new AppFailure("notImportable", t(`import.refusals.${cause}`, TRANSFER_LIMITS));

export function refuseIfTooLarge(size) {
  if (size > TRANSFER_LIMITS.importMegabytes * 1024 * 1024) throw notImportable("tooLarge");
}
