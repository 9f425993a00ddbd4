import js from "@eslint/js";
import { createTypeScriptImportResolver } from "eslint-import-resolver-typescript";
import { importX } from "eslint-plugin-import-x";
import reactHooks from "eslint-plugin-react-hooks";
import { defineConfig } from "eslint/config";
import globals from "globals";
import ts from "typescript-eslint";

const TESTS = ["**/__tests__/**", "test/**"];
const SHIPPED = ["index.ts", "{app,components,lib,modules,services}/**"];

const NO_DEV = {
  regex: "(^@/|\\.\\./)(dev|test)/",
  message: "Nothing shipped imports dev/ or test/.",
};
const NO_COLOUR = {
  selector: "Literal[value=/^(#[0-9a-f]{3,8}$|rgba?\\()/i]",
  message: "Colours stand only in lib/ui/theme.",
};
const NO_CLOCK = {
  selector:
    "MemberExpression[object.name='Date'][property.name='now'], NewExpression[callee.name='Date'][arguments.length=0]",
  message: "The domain takes the time as an argument.",
};

const NO_FIGURE = {
  selector:
    'TemplateElement[value.raw=/\\d/], TemplateLiteral Literal[raw=/^".*\\d/], ImportDeclaration[source.value=/format\\Snumbers/]',
  message: "A number stands in the brief only as a fact.",
};

const wall = (files, regex, message) => ({
  files: [files],
  ignores: TESTS,
  rules: { "no-restricted-imports": ["error", { patterns: [NO_DEV, { regex, message }] }] },
});

export default defineConfig(
  { ignores: ["**/dist/", ".expo/", "ios/", "android/", "test-results/"] },
  js.configs.recommended,
  ts.configs.recommended,
  {
    languageOptions: { globals: globals.node },
    plugins: { "react-hooks": reactHooks, "import-x": importX },
    settings: {
      "import-x/extensions": [".ts", ".tsx"],
      "import-x/resolver-next": [createTypeScriptImportResolver()],
    },
    rules: {
      eqeqeq: "error",
      "max-lines": ["error", 400],
      "import-x/no-cycle": ["error", { ignoreExternal: true }],
      "@typescript-eslint/consistent-type-imports": ["error", { disallowTypeAnnotations: false }],
      "@typescript-eslint/no-unused-vars": ["error", { ignoreRestSiblings: true }],
    },
  },
  {
    ignores: ["test/**"],
    rules: { "react-hooks/rules-of-hooks": "error", "react-hooks/exhaustive-deps": "error" },
  },
  { files: ["**/*.js", ...TESTS], rules: { "@typescript-eslint/no-require-imports": "off" } },
  {
    files: SHIPPED,
    ignores: TESTS,
    rules: {
      "no-console": "error",
      "no-restricted-properties": [
        "error",
        ...["toSorted", "throwIfAborted"].map((property) => ({
          property,
          message: "Node and browsers have this, but a phone does not.",
        })),
      ],
      "no-restricted-imports": ["error", { patterns: [NO_DEV] }],
      "no-restricted-syntax": ["error", NO_COLOUR],
    },
  },
  { files: ["lib/ui/theme/**"], rules: { "no-restricted-syntax": "off" } },
  {
    files: ["lib/domain/**"],
    ignores: TESTS,
    rules: { "no-restricted-syntax": ["error", NO_COLOUR, NO_CLOCK] },
  },
  {
    files: ["lib/domain/brief/**"],
    ignores: [...TESTS, "**/check/**", "**/facts.ts"],
    rules: { "no-restricted-syntax": ["error", NO_COLOUR, NO_CLOCK, NO_FIGURE] },
  },
  wall(
    "lib/domain/**",
    "^(react|expo|node:|firebase|@/lib/(db|data|ui|integrations|auth|api|sync|time/clock))",
    "Pure rules import no React, I/O or clock.",
  ),
  wall(
    "lib/{classifications,format,contracts}/**",
    "^(react|expo|node:|firebase|@/lib/(domain|db|data|ui|integrations|auth|api|sync|time/clock))",
    "What the rules build on imports neither them nor I/O.",
  ),
  wall(
    "modules/**",
    "^@/(?!lib/(contracts|format)/)",
    "A module imports only contracts and formats.",
  ),
  wall("lib/data/**", "^@/(lib/ui|app)/", "Data never imports UI."),
  wall(
    "lib/{db,sync,api,auth,integrations}/**",
    "^@/(lib/data|lib/ui|app)/",
    "What lib/data builds on imports neither it nor UI.",
  ),
  wall("lib/ui/**", "^@/lib/db/", "UI never imports the database."),
  wall(
    "services/functions/**",
    "^@/(?!lib/(contracts/|lists$))",
    "The functions import only contracts and list helpers.",
  ),
);
