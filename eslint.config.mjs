import { readdirSync } from "node:fs";
import { defineConfig, globalIgnores } from "eslint/config";
import expo from "eslint-config-expo/flat.js";

const mobile = "./apps/mobile";
const server = "./apps/server/src";

/** Keeps each folder under `parent` private to itself, apart from its index.ts. */
function meetOnlyThroughIndex(parent, outsiders) {
  const names = readdirSync(new URL(parent, import.meta.url), { withFileTypes: true })
    .filter((entry) => entry.isDirectory())
    .map((entry) => entry.name);
  return names.map((name) => ({
    target: [...outsiders, ...names.filter((other) => other !== name).map((other) => `${parent}/${other}`)],
    from: `${parent}/${name}`,
    except: ["./index.ts"],
    message: `Import ${name} through its index.ts.`,
  }));
}

const zones = [
  { target: mobile, from: server, message: "The apps share code only through the contract." },
  { target: server, from: mobile, message: "The apps share code only through the contract." },
  { target: "./packages", from: "./apps", message: "The contract imports no app." },
  {
    target: [`${mobile}/components`, `${mobile}/hooks`, `${mobile}/src/lib`],
    from: `${mobile}/src/features`,
    message: "Shared code knows no feature.",
  },
  {
    target: [`${server}/db`, `${server}/platform`],
    from: `${server}/modules`,
    message: "Shared code knows no module.",
  },
  ...meetOnlyThroughIndex(`${mobile}/src/features`, [`${mobile}/app`]),
  ...meetOnlyThroughIndex(`${server}/modules`, []),
];

const appOnlyRules = expo
  .flatMap((config) => Object.keys(config.rules ?? {}))
  .filter((rule) => /^(react|react-hooks|expo)\//.test(rule));

export default defineConfig([
  globalIgnores(["**/dist", "**/.expo", "data", "data-demo", "**/test-results", "apps/mobile/{ios,android}"]),
  expo,
  {
    settings: {
      "import/ignore": ["node_modules"],
      "import/resolver": {
        typescript: {
          project: [`${mobile}/tsconfig.json`, "./apps/server/tsconfig.json"],
          noWarnOnMultipleProjects: true,
        },
      },
    },
    rules: {
      "import/no-restricted-paths": ["error", { basePath: import.meta.dirname, zones }],
      "import/no-cycle": ["error", { ignoreExternal: true }],
      // The compiler checks these, and they parse every dependency again.
      "import/namespace": "off",
      "import/named": "off",
      "import/default": "off",
      "import/no-named-as-default": "off",
      "import/no-named-as-default-member": "off",
      curly: "error",
    },
  },
  {
    // React's and Metro's rules are slow, and mean nothing outside the app.
    ignores: ["apps/mobile/**"],
    rules: Object.fromEntries(appOnlyRules.map((rule) => [rule, "off"])),
  },
  {
    files: ["**/*.{ts,tsx}"],
    rules: {
      "@typescript-eslint/consistent-type-definitions": ["error", "type"],
      "@typescript-eslint/no-explicit-any": "error",
      // A constant and its type may share a name. The compiler finds real clashes.
      "@typescript-eslint/no-redeclare": "off",
    },
  },
  {
    files: ["{apps,packages}/**/*.{ts,tsx}"],
    ignores: ["**/*.test.*", "**/test/**"],
    rules: { "@typescript-eslint/explicit-module-boundary-types": "error" },
  },
  {
    files: ["apps/mobile/**"],
    ignores: ["apps/mobile/components/ui/overlay.web.tsx", "**/test/**"],
    rules: {
      "no-restricted-imports": [
        "error",
        { name: "react-native", importNames: ["Modal"], message: "Use Sheet, ConfirmDialog or Overlay." },
      ],
    },
  },
  {
    files: ["**/*.{js,mjs,cjs}"],
    languageOptions: { globals: { process: "readonly", Buffer: "readonly", __dirname: "readonly" } },
  },
]);
