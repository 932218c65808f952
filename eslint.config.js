const { readdirSync } = require("node:fs");

const reactNative = require("@react-native/eslint-config/flat");
const { createNodeResolver, importX } = require("eslint-plugin-import-x");
const importSort = require("eslint-plugin-simple-import-sort");

// Imports point down this list only.
const layers = [
  ["test", "scripts"],
  ["dev"],
  ["index.js"],
  ["src/app"],
  ["src/navigation"],
  ["src/features"],
  ["src/components", "src/hooks"],
  ["src/atoms"],
  ["src/core"],
  ["src/models"],
];

const upwardImports = layers.slice(1).map((target, index) => ({
  target,
  from: layers.slice(0, index + 1).flat(),
  message: "Imports point down the layers in docs/architecture.md.",
}));

const importsBetweenFeatures = readdirSync("src/features").map((feature) => ({
  target: `src/features/${feature}`,
  from: "src/features",
  except: [feature],
  message: "A feature imports no other feature.",
}));

module.exports = [
  { ignores: ["dev/dist/", "build/", "android/", "ios/", "vendor/"] },
  ...reactNative,
  {
    plugins: { "import-x": importX, "simple-import-sort": importSort },
    settings: {
      "import-x/resolver-next": [
        createNodeResolver({ extensions: [".ts", ".tsx", ".js", ".json"] }),
      ],
    },
    rules: {
      "import-x/no-duplicates": "error",
      "import-x/no-restricted-paths": [
        "error",
        { zones: [...upwardImports, ...importsBetweenFeatures] },
      ],
      "simple-import-sort/imports": "error",
      "simple-import-sort/exports": "error",
    },
  },
  {
    files: ["src/**/*.{ts,tsx}"],
    rules: {
      "@typescript-eslint/explicit-module-boundary-types": "error",
      "@typescript-eslint/no-explicit-any": "error",
      "react-native/no-unused-styles": "error",
      "no-restricted-globals": [
        "error",
        "window",
        "document",
        "localStorage",
        "structuredClone",
        "Intl",
      ],
      "no-restricted-syntax": [
        "error",
        {
          selector:
            "MemberExpression[property.name=/^(get(FullYear|Month|Date|Day|Hours|Minutes|TimezoneOffset)|toLocale(Date|Time)?String)$/]",
          message:
            "Hermes caches the time zone. Use core/time with the clock's offset.",
        },
        {
          selector:
            "JSXElement[openingElement.name.name!=/^(Text|Caption|HeroDigits)$/] > :matches(JSXText[value=/\\S/], JSXExpressionContainer[expression.type=/Literal$/])",
          message: "A phone draws text only inside <Text>.",
        },
      ],
    },
  },
  {
    files: ["{src,dev}/**/*.{ts,tsx}"],
    ignores: ["src/app/phone/**", "src/core/platform/device/**"],
    rules: {
      "no-restricted-imports": [
        "error",
        {
          patterns: [
            {
              regex: "^\\..*/(device|native|phone)/",
              message: "Only the phone's root reaches the device adapters.",
            },
          ],
        },
      ],
    },
  },
];
