const { defineConfig } = require("eslint/config");
const expo = require("eslint-config-expo/flat");
const globals = require("globals");

// Top to bottom. A layer imports only from itself and from those after it.
const LAYERS = [
  "navigation",
  "screens",
  "components",
  "hooks",
  "actions",
  "stores",
  "services",
  "repositories",
  "device",
  "rules",
  "constants",
];

const DEVICE_LIBRARIES = [
  "expo-clipboard",
  "expo-crypto",
  "expo-file-system",
  "expo-image-picker",
  "expo-image-manipulator",
  "expo-document-picker",
  "expo-location",
  "expo-print",
  "expo-sharing",
  "expo-haptics",
  "@sentry/react-native",
].map((name) => ({ name, message: "Only src/device touches the device." }));

const STORAGE_LIBRARIES = ["expo-sqlite", "@react-native-async-storage/async-storage"].map(
  (name) => ({ name, message: "Only src/repositories touches storage." }),
);

const ICON_BARREL = { name: "@expo/vector-icons", message: "It bundles every icon font." };

const banImports = (...paths) => ({
  "no-restricted-imports": ["error", { paths: [ICON_BARREL, ...paths] }],
});

const banSyntax = (...more) => ({
  "no-restricted-syntax": [
    "error",
    {
      selector: "Literal[value=/^(#[0-9a-f]{3,8}$|rgba?\\()/i]",
      message: "Colours live in constants/colors.js.",
    },
    { selector: "JSXText[value=/[a-z]/i]", message: "Text lives in the locale file." },
    {
      selector: "CallExpression[callee.name='t']:not(:function CallExpression)",
      message: "Translate when the text is used, not on import.",
    },
    ...more,
  ],
});

const EXPORT_THAT_IS_NO_HOOK = {
  selector:
    "ExportNamedDeclaration > :matches(FunctionDeclaration, VariableDeclaration)" +
    ":not([id.name=/^use[A-Z]/]):not([declarations.0.id.name=/^use[A-Z]|Context$/])",
  message: "src/hooks holds hooks and their contexts only.",
};

module.exports = defineConfig([
  { ignores: ["**/dist/", ".cache/", "**/.expo/", "test-results/"] },
  expo,
  {
    settings: { "import/resolver": { typescript: { project: "jsconfig.json" } } },
    rules: {
      "no-unused-vars": ["error", { ignoreRestSiblings: true }],
      "no-restricted-properties": [
        "error",
        { property: "localeCompare", message: "Hermes builds a collator per call. Use byName." },
        { property: "toSorted", message: "Hermes has no toSorted." },
        ...["PluralRules", "Segmenter", "ListFormat", "RelativeTimeFormat", "Locale"].map(
          (property) => ({ object: "Intl", property, message: "Hermes lacks it." }),
        ),
        { property: "formatToParts", message: "Hermes on iOS lacks it." },
      ],
    },
  },
  {
    files: ["src/**"],
    rules: {
      "import/no-cycle": ["error", { ignoreExternal: true }],
      "import/no-restricted-paths": [
        "error",
        {
          zones: LAYERS.map((layer, index) => ({
            target: `./src/${layer}`,
            from: ["App.jsx", ...LAYERS.slice(0, index)].map((above) => `./src/${above}`),
            message: "Imports point down only.",
          })),
        },
      ],
      "import/order": [
        "error",
        {
          groups: [["builtin", "external"], "internal"],
          alphabetize: { order: "asc", caseInsensitive: true },
        },
      ],
      ...banSyntax(),
      ...banImports(...DEVICE_LIBRARIES, ...STORAGE_LIBRARIES),
    },
  },
  { files: ["src/hooks/**"], rules: banSyntax(EXPORT_THAT_IS_NO_HOOK) },
  {
    files: ["src/{actions,stores,services}/**"],
    rules: banImports(...DEVICE_LIBRARIES, ...STORAGE_LIBRARIES, "react"),
  },
  { files: ["src/device/**"], rules: banImports(...STORAGE_LIBRARIES) },
  { files: ["src/repositories/**"], rules: banImports(...DEVICE_LIBRARIES) },
  {
    files: ["src/rules/**"],
    rules: banImports(...DEVICE_LIBRARIES, ...STORAGE_LIBRARIES, "react", "react-native"),
  },
  { files: ["src/constants/colors.js"], rules: { "no-restricted-syntax": "off" } },
  {
    files: ["*.js", "scripts/**", "bench/**", "browser/**", "e2e/**", "tests/**"],
    languageOptions: { globals: globals.node },
  },
  { files: ["tests/**"], languageOptions: { globals: globals.jest } },
]);
