import { readdirSync } from "node:fs";
import { defineConfig, globalIgnores } from "eslint/config";
import expo from "eslint-config-expo/flat.js";

const mobile = "./apps/mobile";
const server = "./apps/server/src";

function foldersIn(parent) {
  return readdirSync(new URL(parent, import.meta.url), { withFileTypes: true })
    .filter((entry) => entry.isDirectory())
    .map((entry) => entry.name);
}

/** Keeps each folder under `parent` private to itself, apart from its index.ts. */
function meetOnlyThroughIndex(parent, outsiders) {
  const names = foldersIn(parent);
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

/** The tables that each module owns. `platform` has the queues, limits and keys. */
const tablesOf = {
  auth: ["users", "sessions", "erasedSessions", "signInCodes", "passkeys", "tickets"],
  bars: ["commentBars"],
  catalog: ["products", "productCounts", "follows", "favorites", "mutes"],
  comments: ["threads", "comments", "waitingComments", "deletedComments"],
  companies: ["companies", "memberships", "invitations"],
  conversations: ["conversations", "messages", "readMarks"],
  customers: ["supplierCustomers"],
  media: ["media", "mediaUses"],
  notifications: ["notifications"],
  orders: ["orders", "orderLines", "orderEvents", "orderStops", "purchases"],
  posts: ["posts", "productPosts", "reactions", "postViews"],
  "price-lists": ["priceLists", "priceListParts", "priceListChoices"],
  pricing: ["offers"],
  recommendations: ["productViews", "dismissals", "sentRecommendations"],
  search: ["searchChanges"],
};

// The exceptions. docs/architecture.md gives the reason for each.
const readByAll = ["users", "companies", "memberships", "isActiveMember", "toInstant", "isoInstant"];
const alsoReads = {
  catalog: ["purchases"],
  orders: ["products"],
  pricing: ["products"],
  recommendations: ["products"],
};
const alsoWrites = { account: ["users"], notifications: ["users"] };

const sqlText = "TaggedTemplateExpression[tag.name='sql'] > TemplateLiteral > TemplateElement";
const rawSql = [
  "CallExpression[callee.name='rows']",
  "CallExpression[callee.property.name='execute'] > TaggedTemplateExpression",
  `${sqlText}[value.raw=/\\b(select|insert|update|delete)\\b|\\w_(id|at|key|count|cents|url)\\b/]`,
].map((selector) => ({ selector, message: "Use Drizzle's builder, or disable this line and give the reason." }));

/** Lets a module name only its own tables and the exceptions, and only through the schema. */
function ownsItsTables(name) {
  const writable = [...(tablesOf[name] ?? []), ...(alsoWrites[name] ?? [])];
  const onlyRead = [...readByAll, ...(alsoReads[name] ?? [])].filter((table) => !writable.includes(table));
  const message = "Ask the module that owns this table.";
  const schema = { group: ["**/db/schema", "**/db/schema/*"], allowImportNames: [...writable, ...onlyRead] };
  const writer =
    "CallExpression:matches([callee.property.name=/^(insert|update|delete)$/], [callee.name='upsertMany'])";
  return {
    files: [`apps/server/src/modules/${name}/**/*.ts`],
    rules: {
      "@typescript-eslint/no-restricted-imports": [
        "error",
        { patterns: [{ ...schema, allowTypeImports: true, message }] },
      ],
      "no-restricted-syntax": [
        "error",
        ...rawSql,
        { selector: `${writer} > Identifier.arguments[name=/^(${onlyRead.join("|")})$/]`, message },
      ],
    },
  };
}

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
  ...foldersIn(`${server}/modules`).map(ownsItsTables),
  {
    files: ["**/*.{js,mjs,cjs}"],
    languageOptions: { globals: { process: "readonly", Buffer: "readonly", __dirname: "readonly" } },
  },
]);
