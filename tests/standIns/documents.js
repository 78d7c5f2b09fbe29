// The document picker and the share sheet.
const { Platform } = require("react-native");

// iOS hands over a copy that it made in the app's tmp folder, and Android the user's own file.
const PICKED_URI =
  Platform.OS === "ios"
    ? "file:///mock/tmp/app.measurementorganizer-Inbox/backup.json"
    : "content://downloads/document/1";

const documentPicker = (phone) => ({
  async getDocumentAsync({ copyToCacheDirectory = true }) {
    if (!phone.pickedFile) return { canceled: true, assets: null };
    phone.pickedUri = phone.disk.putUri(PICKED_URI, phone.pickedFile);
    const uri = copyToCacheDirectory
      ? phone.disk.put("DocumentPicker", phone.pickedFile)
      : phone.pickedUri;
    return { canceled: false, assets: [{ uri, name: "sizes.csv", size: phone.pickedFile.length }] };
  },
});

const sharing = (phone, process) => ({
  async shareAsync(uri, options) {
    process.beforeWrite(`share ${uri}`);
    phone.shared.push({ name: uri.split("/").pop(), bytes: phone.disk.readUri(uri), ...options });
  },
});

module.exports = { "expo-document-picker": documentPicker, "expo-sharing": sharing };
