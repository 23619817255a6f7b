import expo from "eslint-config-expo/flat.js";
import imports from "eslint-plugin-import";
import { defineConfig, globalIgnores } from "eslint/config";
import typescript from "typescript-eslint";

const CORE = "src/core/src";
const SERVER = "src/backend/src";
const APP = "src/frontend";
const TESTS = ["**/*.test.{ts,tsx}", "**/*.spec.ts", "**/testing/**", "tests/**"];

const HARDWARE = {
  group: [
    "@react-native-async-storage/*",
    "@react-native-firebase/*",
    "barcode-detector*",
    "expo-{audio,auth-session,calendar,camera,clipboard,haptics,image-manipulator,image-picker}",
    "expo-{keep-awake,linking,location,network,secure-store,web-browser}",
    "expo-{file-system,sharing,sqlite}",
    "react-native-maps",
  ].flatMap(expandBraces),
  message: "Only device/ imports hardware libraries.",
};
const SQL = {
  group: ["drizzle-orm", "drizzle-orm/*", "pg", "pg-*", "@electric-sql/*", "**/database/schema*"],
  message: "Only shared/database knows SQL.",
};

function expandBraces(pattern) {
  const [, prefix, names] = /^(.*)\{(.*)\}$/.exec(pattern) ?? [];
  return names ? names.split(",").map((name) => prefix + name) : [pattern];
}

function appLayers(...folders) {
  return {
    regex: `^(@/|(\\.\\./)+)(${folders.join("|")})(/|$)`,
    message: "Imports run one way: screen → component or hook → service → device → core.",
  };
}

function forbid(files, ...patterns) {
  return { files, ignores: TESTS, rules: { "no-restricted-imports": ["error", { patterns }] } };
}

export default defineConfig(
  globalIgnores(["**/dist", "**/.expo", `${APP}/{android,ios}`, "test-results"]),
  {
    files: [`${APP}/**`],
    extends: [expo],
    // tsc and Metro resolve imports; these rules would parse React Native's sources to do it again.
    rules: Object.fromEntries(
      ["no-unresolved", "namespace", "named", "default", "export", "no-duplicates"]
        .concat("no-named-as-default", "no-named-as-default-member")
        .map((rule) => [`import/${rule}`, "off"]),
    ),
  },
  { files: ["**/*.{js,ts}"], ignores: [`${APP}/**`], extends: [typescript.configs.strict] },
  {
    files: [`${APP}/**/*.{ts,tsx}`],
    rules: { ...typescript.configs.strict.at(-1).rules },
  },
  {
    files: ["**/*.{ts,tsx}"],
    rules: {
      "@typescript-eslint/consistent-type-imports": ["error", { fixStyle: "inline-type-imports" }],
      "@typescript-eslint/no-unused-vars": [
        "error",
        { argsIgnorePattern: "^_", ignoreRestSiblings: true },
      ],
      eqeqeq: "error",
    },
  },
  {
    files: TESTS.map((pattern) => [pattern, "**/*.{ts,tsx}"]),
    rules: {
      "@typescript-eslint/no-explicit-any": "off",
      "@typescript-eslint/no-non-null-assertion": "off",
      "@typescript-eslint/no-require-imports": "off",
    },
  },

  {
    files: ["src/**/*.{ts,tsx}"],
    ignores: TESTS,
    plugins: imports.flatConfigs.recommended.plugins,
    settings: {
      "import/ignore": ["node_modules"],
      "import/extensions": [".ts", ".tsx"],
      "import/parsers": { "@typescript-eslint/parser": [".ts", ".tsx"] },
      "import/resolver": { typescript: { project: `${APP}/tsconfig.json` } },
    },
    rules: {
      "import/no-cycle": ["error", { ignoreExternal: true }],
      "import/no-restricted-paths": [
        "error",
        { zones: [{ target: `${SERVER}/shared`, from: [`${SERVER}/modules`, `${SERVER}/cli`] }] },
      ],
    },
  },

  forbid([`${CORE}/**`], {
    regex: "^(?!\\.|zod$|papaparse$|date-fns/)",
    message: "Core is pure TypeScript that runs on the phone and the server.",
  }),

  {
    ...forbid([`${SERVER}/**`], SQL),
    ignores: [...TESTS, `${SERVER}/shared/database/**`],
  },
  forbid([`${SERVER}/**/*.{routes,controller}.ts`], SQL, {
    group: ["**/repositories/*"],
    message: "Routes call services, not repositories.",
  }),
  forbid([`${SERVER}/**/*.service.ts`], SQL, {
    group: ["express", "*.routes", "*.controller"],
    message: "Services know nothing of requests.",
  }),
  forbid([`${SERVER}/shared/database/**`], {
    group: ["express", "**/modules/**"],
    message: "Repositories depend on core alone.",
  }),

  forbid([`${APP}/app/**`], HARDWARE),
  forbid([`${APP}/{components,hooks}/**`], HARDWARE, appLayers("app")),
  forbid([`${APP}/{services,stores}/**`], HARDWARE, appLayers("app", "components", "hooks")),
  forbid([`${APP}/theme/**`], HARDWARE, appLayers("app", "components", "hooks", "services")),
  forbid([`${APP}/device/**`], appLayers("app", "components", "hooks", "services", "stores")),
  {
    files: [`${APP}/**`, `${CORE}/**`],
    ignores: TESTS,
    rules: {
      // TypeScript's `lib` keeps out the other built-ins that Hermes lacks.
      "no-restricted-properties": [
        "error",
        { property: "toSorted", message: "Hermes lacks it. Sort a copy." },
      ],
    },
  },
  {
    files: [`${APP}/{app,components,hooks}/**`],
    ignores: [...TESTS, `${APP}/components/ui/lists.tsx`],
    rules: {
      "no-restricted-syntax": [
        "error",
        {
          selector: "JSXOpeningElement[name.name=/^(FlashList|FlatList|ScrollView)$/]",
          message: "Use the kit's List or Scroller, which keep taps while a field has the focus.",
        },
        {
          selector: "Literal[value=/^(#[0-9a-f]{3,8}$|rgba?\\(|hsla?\\()/i]",
          message: "Colours come from the theme.",
        },
        {
          selector:
            "Property[key.name=/^(fontSize|lineHeight|((min|max)?([wW]idth|[hH]eight))|(row|column)?[gG]ap|(margin|padding).*|border.*(Radius|Width)|top|bottom|left|right)$/] > Literal[raw=/^[1-9]/]",
          message: "Sizes come from the theme.",
        },
      ],
    },
  },
);
