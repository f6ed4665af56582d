import js from "@eslint/js";
import next from "@next/eslint-plugin-next";
import hooks from "eslint-plugin-react-hooks";
import { defineConfig, globalIgnores } from "eslint/config";
import ts from "typescript-eslint";

/** The layers that each layer may not import. */
const LAYERS = {
  config: ["app", "components", "providers", "hooks", "server", "lib"],
  lib: ["app", "components", "providers", "hooks", "server"],
  hooks: ["app", "components", "providers", "server"],
  components: ["app", "providers", "server"],
  providers: ["app", "server"],
  server: ["app", "components", "providers", "hooks"],
};

/** A server feature imports only those before it, so they form no cycle. */
const SERVER_FEATURES = [
  "billing",
  "sharing",
  "library",
  "reader",
  "search",
  "indexing",
  "citations",
  "assistant",
  "writer",
  "tools",
  "integrations",
  "organizations",
  "accounts",
  "home",
  "support",
  "site",
  "admin",
];

function importRule(files, layers = [], features = []) {
  const patterns = [
    { regex: "^@(dev|test)/", message: "The product never imports dev/ or test/." },
    { regex: "^\\.\\./", message: "Import from another folder through @/." },
    { regex: "^zod($|/)", message: "Schemas are written with valibot." },
    { regex: "^next/link$", message: "Use Link from @/components/ui/link." },
    { regex: "^next/dynamic$", message: "Use lazyPanel or lazyDialog, which can try again." },
    ...layers.map((name) => ({ regex: `^@/${name}($|/)`, message: "Imports run one way." })),
    ...features.map((name) => ({
      regex: `^@/server/${name}($|/)`,
      message: "A server feature imports only those listed before it.",
    })),
  ];

  return { files: [files], rules: { "no-restricted-imports": ["error", { patterns }] } };
}

export default defineConfig(
  globalIgnores([".next", ".dev", "extension/dist", "test-results", "test/cases", "next-env.d.ts"]),
  js.configs.recommended,
  ts.configs.recommended,
  {
    rules: {
      eqeqeq: ["error", "smart"],
      "@typescript-eslint/no-unused-vars": [
        "error",
        { argsIgnorePattern: "^_", ignoreRestSiblings: true },
      ],
    },
  },
  {
    files: ["{src,dev,extension}/**/*.{ts,tsx}"],
    rules: { "@typescript-eslint/explicit-module-boundary-types": "error" },
  },
  {
    files: ["src/**/*.{ts,tsx}"],
    plugins: { "@next/next": next, "react-hooks": hooks },
    rules: { ...next.configs.recommended.rules, ...hooks.configs.recommended.rules },
  },
  {
    files: ["src/**"],
    ignores: ["src/server/db/transactions.ts"],
    rules: {
      "no-restricted-syntax": [
        "error",
        {
          selector: "CallExpression[callee.property.name='transaction'][arguments.length=0]",
          message: "Use transact, which outlasts a deadlock.",
        },
      ],
    },
  },
  importRule("src/**"),
  ...Object.entries(LAYERS).map(([layer, banned]) => importRule(`src/${layer}/**`, banned)),
  ...SERVER_FEATURES.map((feature, index) =>
    importRule(`src/server/${feature}/**`, LAYERS.server, SERVER_FEATURES.slice(index + 1)),
  ),
);
