import { readdirSync } from "node:fs";
import { join } from "node:path";
import js from "@eslint/js";
import expo from "eslint-config-expo/flat.js";
import { defineConfig, globalIgnores } from "eslint/config";
import globals from "globals";
import typescript from "typescript-eslint";

const TESTS = [
  "**/__tests__/**",
  "**/__mocks__/**",
  "**/native-tests/**",
  "e2e/**",
];
const APPS = ["mobile", "listen", "server"];

// Calls go down this list; the folders of one row are the ways in.
const SERVER_LAYERS = [
  ["routes", "jobs", "realtime", "commands"],
  ["services"],
  ["repos"],
  ["adapters"],
];

// ESLint takes one instance of a plugin, and Expo's configuration brings this one.
const imports = expo.find(({ plugins }) => plugins?.import).plugins.import;

const APP = join(import.meta.dirname, "apps/mobile");

// Each of these may use those before it, and no other.
const APP_PLATFORM = ["lib/*.ts", "lib/device"];
const APP_BASE = [
  "lib/session",
  "stores",
  "lib/http",
  "lib/cache",
  "lib/outbox",
];
const APP_FEATURES = [
  "lib/files",
  "lib/downloads",
  "lib/upload",
  "lib/player",
  "lib/versions",
  "lib/projects",
  "lib/comments",
];
const APP_LISTED = [...APP_PLATFORM, ...APP_BASE, "lib/api", ...APP_FEATURES];
// The remaining features use the listed ones, and only lib/account uses them.
const APP_LAST_FEATURES = readdirSync(join(APP, "lib"))
  .map((name) => `lib/${name}`)
  .filter((path) => !/\.ts$|__tests__|^lib\/account$/.test(path))
  .filter((path) => !APP_LISTED.includes(path));
const APP_SCREENS = ["app", "components", "hooks", "widgets"];

const appLayers = [
  ...APP_LISTED.map((path) => [path]),
  APP_LAST_FEATURES,
  ["lib/account"],
  APP_SCREENS,
];
const appZones = [
  ...appLayers.slice(0, -1).flatMap((layer, depth) =>
    layer.map((target) => ({
      target,
      from: appLayers
        .slice(depth)
        .flat()
        .filter((path) => path !== target),
      message:
        "Calls only go down: see the app's layers in docs/architecture.md.",
    })),
  ),
  {
    target: "components/ui",
    from: appLayers
      .slice(APP_PLATFORM.length, -1)
      .flat()
      .concat("app", "hooks", "widgets"),
    message: "The UI kit uses only the theme and the platform.",
  },
  {
    target: "components/ui",
    from: "components",
    except: ["ui"],
    message: "The UI kit uses only the theme and the platform.",
  },
];

// By the source of Hermes 260318099. The types and Node have all of them.
const NOT_IN_HERMES = {
  properties: [
    "toSorted",
    "fromAsync",
    "transferToFixedLength",
    "Segmenter",
    "ListFormat",
    "PluralRules",
    "RelativeTimeFormat",
  ],
  globals: ["crypto", "Iterator", "SharedArrayBuffer", "WebAssembly"],
};
const HERMES_LACKS = "Hermes, which runs the app on a phone, lacks this.";

const noOtherApp = {
  regex: `^@mixver/(${APPS.join("|")})(/|$)|^(\\.\\./)+(apps/)?(${APPS.join("|")})/`,
  message: "Apps never import each other, and packages never import apps.",
};
const noTestkit = {
  regex: "^@mixver/testkit",
  message: "The test kit is for tests and benchmarks.",
};

function forbid(files, ...patterns) {
  return {
    files,
    ignores: TESTS,
    rules: {
      "no-restricted-imports": [
        "error",
        { patterns: [noOtherApp, noTestkit, ...patterns] },
      ],
    },
  };
}

function folders(names, message) {
  return { regex: `^(\\.\\./)+(${names.join("|")})(/|$)`, message };
}

const serverBoundaries = SERVER_LAYERS.flatMap((layer, depth) =>
  layer.map((folder) =>
    forbid(
      [`apps/server/src/${folder}/**`],
      depth === 0
        ? folders(
            [...layer.filter((other) => other !== folder), "repos"],
            "A way in calls services, not repositories or another way in.",
          )
        : folders(
            SERVER_LAYERS.slice(0, depth).flat(),
            "Calls only go down: routes, services, repos, adapters.",
          ),
    ),
  ),
);

export default defineConfig(
  globalIgnores([
    "**/dist",
    "**/.expo",
    "**/test-results",
    "apps/mobile/{android,ios}",
  ]),
  js.configs.recommended,
  {
    files: ["apps/mobile/**"],
    extends: [expo],
    rules: {
      // tsc and Metro resolve imports, and know the platform twins.
      "import/namespace": "off",
      "import/no-unresolved": "off",
      "import/no-named-as-default": "off",
      "import/no-named-as-default-member": "off",
    },
  },
  {
    files: ["**/*.{ts,tsx}"],
    extends: [typescript.configs.recommended],
    rules: {
      "@typescript-eslint/no-unused-vars": [
        "error",
        { argsIgnorePattern: "^_", ignoreRestSiblings: true },
      ],
      // Metro loads fonts and pictures with require().
      "@typescript-eslint/no-require-imports": [
        "error",
        { allow: ["\\.(png|ttf)$"] },
      ],
    },
  },
  {
    files: ["**/*.{ts,tsx}"],
    ignores: TESTS,
    rules: { "@typescript-eslint/explicit-module-boundary-types": "error" },
  },
  { files: ["**/*.{js,cjs}"], languageOptions: { globals: globals.node } },
  {
    files: TESTS,
    languageOptions: { globals: globals.jest },
    rules: { "@typescript-eslint/no-require-imports": "off" },
  },
  forbid(["apps/**", "packages/{audio,bounces,contract,theme,upload}/**"]),
  forbid(["packages/{audio,bounces,contract,theme,upload}/src/**"], {
    regex: "^(node:|react|expo)",
    message: "These packages run on the server, the phone and the web alike.",
  }),
  serverBoundaries,
  {
    files: ["{apps,packages}/**/*.{ts,tsx}"],
    ignores: TESTS,
    plugins: { import: imports },
    settings: {
      "import/extensions": [".ts", ".tsx"],
      // Else the search for cycles parses every library's types.
      "import/ignore": ["node_modules"],
      "import/parsers": { "@typescript-eslint/parser": [".ts", ".tsx"] },
      "import/resolver": {
        typescript: { project: join(APP, "tsconfig.json") },
      },
    },
    rules: {
      "import/no-cycle": ["error", { ignoreExternal: true }],
      "import/no-restricted-paths": [
        "error",
        { basePath: APP, zones: appZones },
      ],
    },
  },
  {
    files: [
      "apps/mobile/**/*.{ts,tsx}",
      "packages/{audio,bounces,contract,theme,upload}/src/**",
    ],
    ignores: ["**/*.web.{ts,tsx}", ...TESTS],
    rules: {
      "no-restricted-properties": [
        "error",
        ...NOT_IN_HERMES.properties.map((property) => ({
          property,
          message: HERMES_LACKS,
        })),
      ],
      "no-restricted-globals": [
        "error",
        ...NOT_IN_HERMES.globals.map((name) => ({
          name,
          message: HERMES_LACKS,
        })),
        ...["document", "window", "localStorage", "navigator"].map((name) => ({
          name,
          message: "Browser-only code belongs in a .web twin.",
        })),
      ],
    },
  },
);
