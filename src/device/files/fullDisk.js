import { isOutOfSpace } from "@/device/files/store";
import { AppFailure, failureCode } from "@/rules/common/errors";

/** Rethrows an error, as "diskFull" if that is its cause. Call it before freeing any space. */
export async function rethrowNamingFullDisk(error) {
  throw !failureCode(error) && (await isOutOfSpace(error)) ? new AppFailure("diskFull") : error;
}
