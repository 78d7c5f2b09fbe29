import * as ImagePicker from "expo-image-picker";
import { leftPictures } from "@/device/photo/pickerFolder";
import { AppFailure } from "@/rules/common/errors";

const PICKER_OPTIONS = { mediaTypes: ["images"] };

async function launchCamera() {
  // The iOS camera rejects unless permission was asked for first. The library needs none.
  const { granted } = await ImagePicker.requestCameraPermissionsAsync();
  if (!granted) throw new AppFailure("cameraDenied");
  return ImagePicker.launchCameraAsync(PICKER_OPTIONS);
}

const SOURCES = {
  camera: launchCamera,
  library: (selectionLimit) =>
    ImagePicker.launchImageLibraryAsync({
      ...PICKER_OPTIONS,
      allowsMultipleSelection: true,
      orderedSelection: true,
      selectionLimit,
    }),
  interrupted: async () => ({ assets: (await leftPictures()).map((uri) => ({ uri })) }),
};

/** Each `{ uri, name }` from "camera", "library" or "interrupted". Not every picker keeps to `most`. */
export async function pickPictures(source, most) {
  try {
    const { assets } = await SOURCES[source](most);
    return (assets ?? []).map(({ uri, fileName }) => ({
      uri,
      name: fileName ?? uri.split("/").pop(),
    }));
  } catch (error) {
    if (!/PERMISSION/.test(error?.code)) throw error;
    throw new AppFailure(source === "camera" ? "cameraDenied" : "libraryDenied");
  }
}
