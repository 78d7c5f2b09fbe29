import { CryptoDigestAlgorithm, digestStringAsync } from "expo-crypto";

const LENGTH = 32;

/** Equal for equal texts, and worked out natively, since a photo is half a megabyte of base64. */
export const digestOf = async (text) =>
  (await digestStringAsync(CryptoDigestAlgorithm.SHA256, text)).slice(0, LENGTH);
