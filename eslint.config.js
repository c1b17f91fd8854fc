import expo from "eslint-config-expo/flat.js";
import { defineConfig } from "eslint/config";
import globals from "globals";
import { join } from "node:path";
import typescript from "typescript-eslint";

const root = import.meta.dirname;

const testCode = ["**/*.test.{ts,tsx}", "**/testing/**", "tests/**", "bench/**"];

/** Judged by the file that an import resolves to, so a relative path is no way round it. */
const mayImportOnly = (name, ...allowed) => ({
  target: `packages/${name}`,
  from: "packages",
  except: [name, ...allowed],
  message: `Of our packages, ${name} may import ${allowed.join(", ") || "none"}.`,
});

/** Each may import those before it, and `secrets.ts`. Only the top files may import them all. */
const SERVER_FOLDERS = [
  "database",
  "http",
  "store",
  "runner",
  "schedule",
  "property",
  "auth",
  "reservations",
  "staff",
  "calendars",
  "delivery",
  "doors",
  "keypads",
  "alerts",
  "sync",
];

const serverFolderOrder = SERVER_FOLDERS.map((name, index) => ({
  target: `packages/server/sources/${name}`,
  from: "packages/server/sources",
  except: [...SERVER_FOLDERS.slice(0, index + 1), "secrets.ts"],
  message: `The server's folders point one way: ${SERVER_FOLDERS.join(" < ")}.`,
}));

const planningIsPure = {
  target: "packages/locks/sources/planning",
  from: ["packages/locks/sources", "packages/controller"],
  except: ["planning"],
  message: "The planning knows no lock, radio or disk.",
};

export default defineConfig(
  { ignores: ["**/dist/", "**/.expo/", ".demo/", "packages/app/{ios,android}/"] },
  expo,
  {
    files: ["**/*.{ts,tsx}"],
    rules: {
      ...Object.assign({}, ...typescript.configs.strict.map((config) => config.rules)),
      "@typescript-eslint/no-unused-vars": ["error", { ignoreRestSiblings: true }],
    },
  },
  {
    languageOptions: { globals: globals.node },
    settings: {
      "import/resolver": {
        typescript: {
          project: [join(root, "tsconfig.json"), join(root, "packages/app/tsconfig.json")],
          noWarnOnMultipleProjects: true,
        },
      },
    },
    rules: {
      "import/no-cycle": ["error", { ignoreExternal: true }],
      // The compiler checks these, and they are slow.
      "import/namespace": "off",
      "import/no-named-as-default-member": "off",
    },
  },
  {
    ignores: testCode,
    rules: {
      "import/no-restricted-paths": [
        "error",
        {
          basePath: root,
          zones: [
            mayImportOnly("core"),
            mayImportOnly("server", "core"),
            mayImportOnly("controller", "core"),
            mayImportOnly("app", "core"),
            mayImportOnly("locks", "core", "controller"),
            mayImportOnly("cli", "core", "server", "controller", "locks"),
            planningIsPure,
            ...serverFolderOrder,
          ],
        },
      ],
    },
  },
  {
    files: testCode,
    // No compiler sees these, and a name that is not exported would quietly be undefined.
    rules: { "import/named": "error", "@typescript-eslint/no-non-null-assertion": "off" },
  },
);
