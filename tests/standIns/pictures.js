// The camera, the photo library, the image manipulator and the capture of a view.
const { coded } = require("./phone");

function imagePicker({ camera, disk }) {
  let wasAsked = false;
  const assetOf = (picture, at) => ({
    uri: disk.put("ImagePicker", picture),
    fileName: `IMG_${at + 1}.jpg`,
  });
  // `camera.picture` may be a list. As in a browser, the selection's limit is not kept.
  async function launch(options) {
    if (camera.error) throw coded(camera.error);
    camera.lastOptions = options;
    await camera.whileOpen?.();
    if (!camera.picture) return { canceled: true, assets: null };
    const picked = [camera.picture].flat();
    return {
      canceled: false,
      assets: picked.slice(0, options?.allowsMultipleSelection ? undefined : 1).map(assetOf),
    };
  }
  // Android's camera writes into a file that the picker makes first and deletes on its return.
  async function launchCamera() {
    if (!wasAsked) throw coded("ERR_MISSING_CAMERA_PERMISSION");
    const shot = disk.put("ImagePicker", camera.picture ?? []);
    return launch().finally(() => disk.remove("ImagePicker", shot.split("/").pop()));
  }
  return {
    async requestCameraPermissionsAsync() {
      wasAsked = true;
      return camera.permission;
    },
    launchCameraAsync: launchCamera,
    launchImageLibraryAsync: launch,
    getPendingResultAsync: async () => null,
  };
}

// Pixels are the browser tests' business. Here a picture passes through and its options are noted.
// Only transparency is followed: a PNG is taken to have it, and as a JPEG it turns black.
const isPng = (bytes) => bytes.includes("PNG");
const flattened = (bytes, ground) =>
  Buffer.concat([bytes.subarray(4), Buffer.from(` on ${ground}`)]);

const bytesAt = (disk, uri) =>
  uri.startsWith("data:") ? Buffer.from(uri.split(",")[1], "base64") : disk.readUri(uri);

const imageManipulator = (phone) => ({
  SaveFormat: { JPEG: "jpeg", PNG: "png" },
  ImageManipulator: {
    manipulate: (uri, bounds) => ({
      release() {},
      async renderAsync() {
        const bytes = bytesAt(phone.disk, uri);
        await phone.camera.whileDecoding?.();
        if (bytes.includes("unreadable")) throw coded("ERR_IMAGE_LOADING_FAILED");
        const size = { width: bounds.maxWidth, height: bounds.maxHeight * 0.75 };
        return {
          release() {},
          async saveAsync(options) {
            phone.encodings = [...(phone.encodings ?? []), { ...bounds, ...options }];
            const losesAlpha = options.format === "jpeg" && isPng(bytes);
            let saved = losesAlpha ? flattened(bytes, "#000000") : bytes;
            const { bytesAPixel } = phone.camera;
            if (bytesAPixel)
              saved = Buffer.alloc(Math.round(size.width * size.height * bytesAPixel));
            const base64 = options.base64 ? saved.toString("base64") : undefined;
            return { uri: phone.disk.put("ImageManipulator", saved), base64, ...size };
          },
        };
      },
    }),
  },
});

// Jest's views have no pixels, so a capture is the staged picture on the view's colour.
const viewShot = (phone) => ({
  async captureRef(view) {
    const { style, children } = view.props;
    const { backgroundColor } = Object.assign({}, ...style);
    const [picture, overlay] = children;
    const bytes = bytesAt(phone.disk, picture.props.source.uri);
    phone.capturedMarks = overlay?.props.laidOut;
    const captured = isPng(bytes) ? flattened(bytes, backgroundColor) : bytes;
    return `data:image/jpeg;base64,${captured.toString("base64")}`;
  },
});

module.exports = {
  "expo-image-manipulator": imageManipulator,
  "expo-image-picker": imagePicker,
  "react-native-view-shot": viewShot,
};
