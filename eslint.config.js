import { readdirSync } from "node:fs";
import js from "@eslint/js";
import { createNodeResolver, importX } from "eslint-plugin-import-x";
import reactHooks from "eslint-plugin-react-hooks";
import { defineConfig, globalIgnores } from "eslint/config";
import globals from "globals";
import tseslint from "typescript-eslint";

const TESTS = ["**/*.test.*", "**/*.jest.*", "**/*.spec.*", "**/testing/**", "e2e/**"];

const APPS = {
  group: ["@ultra/mobile", "@ultra/web", "@ultra/cli", "**/apps/**"],
  message: "Imports point from apps down to services and packages, never back.",
};
const SERVICES = {
  group: ["@ultra/api", "**/services/api/**"],
  message: "Reach the server over HTTP. Shared code belongs in a package.",
};
const FIXTURES = { group: ["@ultra/fixtures"], message: "Fixtures are for tests, benchmarks and the demo." };
const INTERNALS = { group: ["**/packages/*/src/**"], message: "Import a package by its name." };
const RUNTIMES = {
  regex: "^(node:|react|expo|@expo)",
  message: "Packages run on the phone, the server and the web, so they import no runtime of their own.",
};

const PHONE = "apps/mobile/src";
/** Imports point down this list. */
const PHONE_LAYERS = [
  "app",
  "features",
  "components",
  "state",
  "design-system",
  "storage",
  "api",
  "platform",
  "lib",
];
const PHONE_ZONES = [
  ...PHONE_LAYERS.slice(1).map((layer, index) => ({
    target: `${PHONE}/${layer}`,
    from: PHONE_LAYERS.slice(0, index + 1).map((above) => `${PHONE}/${above}`),
    message: `Imports point down: ${PHONE_LAYERS.join(", ")}.`,
  })),
  ...readdirSync(`${import.meta.dirname}/${PHONE}/features`).map((feature) => ({
    target: `${PHONE}/features/${feature}`,
    from: `${PHONE}/features`,
    except: [feature],
    message: "No feature imports another. What they share belongs in components/ or state/.",
  })),
];
const EXPO_SIDE_EFFECTS = {
  regex: "^(expo$|expo-(?!(font|image|status-bar)$)|@expo/(?!vector-icons))",
  message: "An Expo module that does more than draw belongs in platform/.",
};
const REACT = {
  regex: "^(react|@react-navigation)",
  message: "state/ runs with no screen. Only hooks.ts knows React.",
};

const ON_HERMES = ["apps/mobile/**", "packages/{schema,race-engine,presentation,course-files}/**"];
const HERMES_LACKS = "Hermes lacks it, so it fails on a phone alone.";
const ITERATOR_HELPER =
  "CallExpression > MemberExpression.callee[object.callee.property.name=/^(keys|values|entries|matchAll)$/]" +
  "[object.callee.object.name!='Object'][property.name=/^(map|flatMap|filter|find|some|every|reduce|forEach|take|drop|toArray)$/]";
const HERMES_SYNTAX = { selector: ITERATOR_HELPER, message: `${HERMES_LACKS} Spread the iterator first.` };

function boundary(files, ...patterns) {
  return { files, ignores: TESTS, rules: { "no-restricted-imports": ["error", { patterns }] } };
}

export default defineConfig(
  globalIgnores(["**/dist/", "**/.expo/", "data/", "test-results/", "apps/mobile/{ios,android}/"]),
  js.configs.recommended,
  tseslint.configs.recommended,
  {
    rules: {
      eqeqeq: ["error", "always", { null: "ignore" }],
      "max-lines": ["error", { max: 350, skipBlankLines: true, skipComments: true }],
      "@typescript-eslint/explicit-module-boundary-types": "error",
      "@typescript-eslint/no-unused-vars": ["error", { argsIgnorePattern: "^_", ignoreRestSiblings: true }],
    },
  },
  { files: TESTS, rules: { "@typescript-eslint/explicit-module-boundary-types": "off" } },
  {
    files: ["**/*.{js,cjs,mjs}"],
    languageOptions: { globals: globals.node },
    rules: {
      "@typescript-eslint/explicit-module-boundary-types": "off",
      "@typescript-eslint/no-require-imports": "off",
    },
  },
  {
    files: ["apps/{mobile,web}/**/*.{ts,tsx}", "packages/follow-view/**/*.{ts,tsx}"],
    plugins: { "react-hooks": reactHooks },
    rules: { "react-hooks/rules-of-hooks": "error", "react-hooks/exhaustive-deps": "error" },
  },
  boundary(["packages/**"], APPS, SERVICES, FIXTURES, INTERNALS, RUNTIMES),
  boundary(["packages/follow-view/**"], APPS, SERVICES, FIXTURES, INTERNALS, {
    ...RUNTIMES,
    regex: "^(node:|react-native|expo|@expo)",
  }),
  boundary(["services/**"], APPS, FIXTURES, INTERNALS),
  boundary(["apps/web/src/**"], APPS, SERVICES, FIXTURES, INTERNALS),
  boundary([`${PHONE}/**`], APPS, SERVICES, FIXTURES, INTERNALS, EXPO_SIDE_EFFECTS),
  boundary([`${PHONE}/state/**`], APPS, SERVICES, FIXTURES, INTERNALS, EXPO_SIDE_EFFECTS, REACT),
  boundary([`${PHONE}/state/hooks.ts`], APPS, SERVICES, FIXTURES, INTERNALS, EXPO_SIDE_EFFECTS),
  boundary([`${PHONE}/platform/**`], APPS, SERVICES, FIXTURES, INTERNALS),
  {
    files: ["{apps,packages,services}/*/src/**/*.{ts,tsx}", "{fixtures,scripts}/**/*.ts"],
    ignores: TESTS,
    languageOptions: { parserOptions: { projectService: true, tsconfigRootDir: import.meta.dirname } },
    plugins: { "import-x": importX },
    settings: {
      "import-x/extensions": [".ts", ".tsx"],
      "import-x/resolver-next": [createNodeResolver({ extensions: [".ts", ".tsx"] })],
    },
    rules: {
      "@typescript-eslint/no-floating-promises": "error",
      "@typescript-eslint/switch-exhaustiveness-check": "error",
      "import-x/no-cycle": ["error", { ignoreExternal: true }],
      "import-x/no-restricted-paths": ["error", { basePath: import.meta.dirname, zones: PHONE_ZONES }],
    },
  },
  {
    files: ON_HERMES,
    ignores: TESTS,
    rules: {
      "no-restricted-globals": ["error", { name: "Iterator", message: HERMES_LACKS }],
      "no-restricted-properties": [
        "error",
        ...["toSorted", "groupBy", "fromAsync"].map((property) => ({ property, message: HERMES_LACKS })),
      ],
      "no-restricted-syntax": ["error", HERMES_SYNTAX],
    },
  },
  {
    files: ["packages/race-engine/**"],
    ignores: TESTS,
    rules: {
      "no-restricted-syntax": [
        "error",
        HERMES_SYNTAX,
        {
          selector:
            "MemberExpression[object.name='Date'][property.name='now'], MemberExpression[object.name='Math'][property.name='random'], NewExpression[callee.name='Date'][arguments.length=0]",
          message: "The engine is deterministic: take the time or a seed as an argument.",
        },
      ],
    },
  },
);
