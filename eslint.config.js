import { defineConfig, globalIgnores } from "eslint/config"
import nextRules from "eslint-config-next/core-web-vitals"
import typescript from "typescript-eslint"

// A feature may import only those before it.
const features = [
  "institute",
  "activity",
  "accounts",
  "citations",
  "search",
  "papers",
  "authoring",
  "importing",
  "catalogue",
  "privacy",
  "admin",
].map((name) => `./features/${name}`)
const foundations = ["./core", "./db", "./mailers"]
const shipped = [
  ...foundations,
  "./features",
  "./app",
  "./scripts",
  "./server",
  "./proxy.ts",
  "./instrumentation.ts",
]

const zones = [
  ...features.map((feature, place) => ({
    target: feature,
    from: [...features.slice(place + 1), "./app", "./scripts"],
    message: "A feature imports only the features before it; app/ puts them together.",
  })),
  {
    target: foundations,
    from: ["./features", "./app", "./scripts"],
    message: "core/, db/ and mailers/ know no feature.",
  },
  {
    target: shipped,
    from: ["./dev", "./test", "./bench"],
    message: "The release works without dev/, test/ and bench/.",
  },
  {
    target: ["./app/**", "./core/components/**", "./features/*/components/**"],
    from: "./db/**",
    message: "Routes and components reach the database through a query or a mutation.",
  },
]

export default defineConfig(
  globalIgnores([".next", "*/generated", "next-env.d.ts", "test-results"]),
  nextRules,
  typescript.configs.recommended,
  {
    rules: {
      "import/no-restricted-paths": ["error", { zones }],
      "import/no-duplicates": "error",
      "import/order": [
        "error",
        {
          groups: ["builtin", "external", "internal", "parent", "sibling"],
          alphabetize: { order: "asc", caseInsensitive: true },
        },
      ],
      "@typescript-eslint/no-unused-vars": ["error", { ignoreRestSiblings: true }],
      eqeqeq: "error",
    },
  },
  {
    files: ["**/*.{ts,tsx}"],
    ignores: ["test/**", "**/*.test.ts"],
    rules: {
      "@typescript-eslint/explicit-function-return-type": ["error", { allowExpressions: true }],
    },
  }
)
