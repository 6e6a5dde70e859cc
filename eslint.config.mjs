import { defineConfig, globalIgnores } from "eslint/config";
import next from "eslint-config-next/core-web-vitals";
import typescript from "typescript-eslint";

const folders = {
  pages: "src/app",
  components: "src/components",
  hooks: "src/hooks",
  services: "src/lib/services",
  platform: "src/lib/platform",
  contracts: "src/lib/contracts",
  config: "src/config",
  prisma: "src/generated",
};

function zone(target, ...barred) {
  return {
    target,
    from: barred.map((name) => folders[name] ?? name),
    message: "Imports run one way: see docs/architecture.md.",
  };
}

const browser = ["pages", "components", "hooks"];
const server = ["services", "platform", "prisma"];

const zones = [
  zone("src", "dev", "test", "bench", "scripts"),
  zone("src/lib/domain", ...browser, ...server, "contracts", "config"),
  zone(folders.contracts, ...browser, ...server),
  zone(folders.platform, ...browser, "services"),
  zone(folders.services, ...browser),
  zone(folders.hooks, "pages", "components", ...server),
  zone(folders.components, "pages", ...server),
  zone("src/app/api", "components", "hooks"),
  zone(folders.pages, "prisma", "src/lib/platform/database"),
];

export default defineConfig(
  globalIgnores([".next", "src/generated", "next-env.d.ts", "test-results", "data", ".dev-data"]),
  next,
  typescript.configs.recommended,
  {
    rules: {
      eqeqeq: ["error", "always", { null: "ignore" }],
      "no-alert": "error",
      // It warns only about React Compiler, which we do not use.
      "react-hooks/incompatible-library": "off",
      "import/no-duplicates": "error",
      "import/order": [
        "error",
        {
          groups: ["builtin", "external", "internal", "parent", "sibling"],
          pathGroups: [{ pattern: "@/**", group: "internal" }],
          alphabetize: { order: "asc" },
        },
      ],
      "@typescript-eslint/no-unused-vars": ["error", { ignoreRestSiblings: true }],
    },
  },
  {
    files: ["{src,dev,scripts,bench}/**/*.{ts,tsx}"],
    extends: [typescript.configs.recommendedTypeCheckedOnly],
    languageOptions: { parserOptions: { projectService: true } },
    rules: {
      "@typescript-eslint/explicit-module-boundary-types": "error",
      "@typescript-eslint/no-non-null-assertion": "error",
      "@typescript-eslint/no-misused-promises": ["error", { checksVoidReturn: { attributes: false } }],
    },
  },
  {
    files: ["src/**"],
    rules: {
      "import/no-restricted-paths": ["error", { zones }],
      "no-console": ["error", { allow: ["error", "warn"] }],
    },
  },
  {
    files: ["src/components/site/**", "src/app/not-found.tsx"],
    // Plain links need no script, and nearly all of these stay on the page or leave the site.
    rules: { "@next/next/no-html-link-for-pages": "off" },
  },
  {
    files: ["src/lib/domain/**"],
    rules: {
      "no-restricted-imports": [
        "error",
        { patterns: ["next", "next/*", "react", "@prisma/*", "node:fs", "node:fs/*"] },
      ],
      "no-restricted-syntax": [
        "error",
        {
          selector:
            "NewExpression[callee.name='Date'][arguments.length=0], MemberExpression[object.name='Date'][property.name='now']",
          message: "The domain has no clock: take today as an argument.",
        },
      ],
    },
  },
);
