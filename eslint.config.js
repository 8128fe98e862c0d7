import { readdirSync } from "node:fs";
import js from "@eslint/js";
import expo from "eslint-config-expo/flat.js";
import reactNative from "eslint-plugin-react-native";
import globals from "globals";

const forbidImports = (...rules) => ({
  "no-restricted-imports": ["error", { patterns: rules.map(([regex, message]) => ({ regex, message })) }],
});

const NO_BACKEND = ["(^|/)backend/", "The app reaches the backend over HTTP only."];
const NO_MOBILE = ["(^|/)mobile(/|$)", "Only the app imports the app."];
const appFolders = (...folders) => [
  `^(\\.\\./)+(${folders.join("|")})/`,
  "Imports run screens -> hooks -> services -> api, platform.",
];
const appLayer = (folders, ...forbidden) => ({
  files: folders.map(folder => `mobile/${folder}/**/*.js`),
  ignores: ["**/__tests__/**"],
  rules: forbidImports(NO_BACKEND, appFolders(...forbidden)),
});

// Each may import only those before it, so no two import each other.
const BACKEND_FOLDERS = [
  "db",
  "region",
  "places",
  "tiles",
  "offline",
  "routing",
  "tours",
  "own-tours",
  "accounts",
  "weather",
  "importer",
  "sample",
  "avalanche",
  "http",
  "cli",
];
const backendZones = BACKEND_FOLDERS.flatMap((folder, index) => {
  const forbidden = BACKEND_FOLDERS.slice(index + 1);
  if (["avalanche", "http"].includes(folder)) forbidden.push("importer");
  return forbidden.map(other => ({
    target: `backend/${folder}`,
    from: `backend/${other}`,
    message: "Backend folders import each other in one direction only, and only cli and sample use the importer.",
  }));
});

const componentFolders = readdirSync(new URL("mobile/components", import.meta.url));
const screenZones = componentFolders
  .filter(folder => folder.endsWith("-ui"))
  .map(screen => ({
    target: componentFolders.filter(other => other !== screen).map(other => `mobile/components/${other}`),
    from: `mobile/components/${screen}`,
    message: "What several screens show belongs in components/map, tour or common.",
  }));

const boundaries = (folder, zones) => ({
  files: [`${folder}/**/*.js`],
  ignores: ["**/__tests__/**"],
  plugins: { import: expo.find(config => config.plugins?.import).plugins.import },
  rules: { "import/no-restricted-paths": ["error", { basePath: import.meta.dirname, zones }] },
});

const ICON_NAME = [
  "JSXAttribute[name.name=/[iI]con$/]",
  "Property[key.name=/[iI]con$/][value.type!=ArrowFunctionExpression]",
  "VariableDeclarator[id.name=/^icon$|ICONS?$/]",
  "JSXOpeningElement[name.name=Icon] > JSXAttribute[name.name=name]",
];
const COMPOSED_ICON = {
  selector: `:matches(${ICON_NAME}) :matches(TemplateLiteral, BinaryExpression[operator='+'])`,
  message: "Write an icon's name out in full: a build keeps only the icons whose names it finds in the source.",
};

export default [
  { ignores: ["data/", "mobile/{dist,android,ios,.expo,.export-*}/", "{bench,e2e}/out/"] },
  js.configs.recommended,
  {
    rules: {
      eqeqeq: ["error", "smart"],
      "no-var": "error",
      "prefer-const": "error",
      "no-unused-vars": ["error", { ignoreRestSiblings: true }],
    },
  },
  {
    files: [
      "*.js",
      "mobile/{*.config,firebaseFiles}.js",
      "mobile/{bundling,plugins}/*.js",
      "{backend,bench,e2e,scripts}/**/*.{js,cjs}",
    ],
    languageOptions: { globals: globals.node },
  },
  { files: ["{bench,e2e}/**/*.js", "mobile/web/*.js"], languageOptions: { globals: globals.browser } },
  { files: ["backend/**/*.js"], rules: forbidImports(NO_MOBILE) },
  boundaries("backend", backendZones),
  boundaries("mobile/components", screenZones),
  {
    files: ["core/**/*.js"],
    ignores: ["**/__tests__/**"],
    languageOptions: { globals: { TextDecoder: "readonly", TextEncoder: "readonly" } },
    rules: forbidImports(NO_BACKEND, NO_MOBILE, ["^(node:|react|expo)", "core is pure and runs everywhere."]),
  },
  ...expo.map(config => ({ ...config, files: config.files ? [["mobile/**", ...config.files]] : ["mobile/**/*.js"] })),
  {
    files: ["mobile/**/*.js"],
    plugins: { "react-native": reactNative },
    rules: {
      "no-restricted-syntax": ["error", COMPOSED_ICON],
      "react-native/no-color-literals": "error",
      "react-native/no-inline-styles": "error",
      "react-native/no-unused-styles": "error",
    },
  },
  { files: ["mobile/**/*.js"], ignores: ["**/engine/__tests__/**"], rules: forbidImports(NO_BACKEND) },
  { ...appLayer(["components", "navigation"], "api"), ignores: ["**/use[A-Z]*.js"] },
  appLayer(["hooks"], "components", "navigation"),
  appLayer(["services"], "components", "navigation", "hooks"),
  appLayer(["api", "platform", "storage"], "components", "navigation", "hooks", "services"),
  {
    files: ["mobile/services/*/engine/**/*.js"],
    ignores: ["**/__tests__/**"],
    rules: forbidImports(NO_BACKEND, appFolders("components", "navigation", "hooks", "api", "platform"), [
      "^(node:|react|expo)",
      "An engine takes the phone and the server as ports, so that it also runs in Node.",
    ]),
  },
  {
    files: ["**/__tests__/**/*.js", "e2e/**/*.js"],
    languageOptions: { globals: { ...globals.jest, ...globals.node } },
  },
];
