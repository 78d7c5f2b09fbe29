// The native libraries, behaving as their Swift and Kotlin sources do. Each is made for one process.
const { createHash } = require("node:crypto");
const { coded } = require("./phone");

const location = ({ location: world }) => ({
  Accuracy: { High: 4 },
  getForegroundPermissionsAsync: async () => world.permission,
  async requestForegroundPermissionsAsync() {
    world.asked++;
    world.permission = world.answerWhenAsked;
    return world.permission;
  },
  async getCurrentPositionAsync() {
    const coords = await world.fix;
    if (!coords) throw coded("ERR_CURRENT_LOCATION_IS_UNAVAILABLE");
    return { coords };
  },
});

const asyncStorage = (phone, process) => ({
  getItem: async (key) => phone.asyncStorage.get(key) ?? null,
  async setItem(key, value) {
    process.beforeWrite(`setItem ${key}`);
    phone.asyncStorage.set(key, value);
  },
});

module.exports = {
  ...require("./documents"),
  ...require("./pictures"),
  ...require("./printer"),
  "@react-native-async-storage/async-storage": asyncStorage,
  "expo-clipboard": (phone) => ({ getStringAsync: async () => phone.clipboard ?? "" }),
  "expo-crypto": () => ({
    CryptoDigestAlgorithm: { SHA256: "SHA-256" },
    digestStringAsync: async (algorithm, text) => createHash(algorithm).update(text).digest("hex"),
  }),
  "expo-haptics": (phone) => ({
    NotificationFeedbackType: { Success: "success", Warning: "warning", Error: "error" },
    ImpactFeedbackStyle: { Light: "light" },
    impactAsync: async (style) => phone.impacts.push(style),
    notificationAsync: async (type) => phone.vibrations.push(type),
  }),
  "expo-localization": (phone) => ({
    getLocales: () =>
      phone.languages.map((languageCode) => ({
        languageCode,
        decimalSeparator: phone.decimalMark,
        regionCode: phone.region,
      })),
  }),
  "expo-location": location,
  "expo-system-ui": (phone) => ({
    setBackgroundColorAsync: async (color) => void phone.backgrounds.push(color),
  }),
  "expo-sqlite": (_, process) => ({
    openDatabaseAsync: async (name) => process.openDatabase(name),
    deleteDatabaseAsync: async (name) => process.deleteDatabase(name),
  }),
};
