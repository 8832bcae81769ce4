import { availableParallelism } from "node:os";

import nextJest from "next/jest.js";

/** Packages that ship only ES modules, which Jest loads only after a transform. */
const ES_MODULE_PACKAGES = [
  "@auth",
  "@formatjs",
  "@nodable",
  "@panva",
  "agent-base",
  "http-link-header",
  "https-proxy-agent",
  "iconv-lite",
  "icu-minify",
  "intl-messageformat",
  "jose",
  "next-auth",
  "next-intl",
  "nuqs",
  "oauth4webapi",
  "p-limit",
  "proxy-agent-negotiate",
  "request-filtering-agent",
  "shlex",
  "use-intl",
  "uuid",
  "web-push",
  "yocto-queue",
];

const nextConfig = await nextJest({ dir: "." })({
  moduleNameMapper: {
    "^@/(.*)$": "<rootDir>/src/$1",
    "^@(dev|test)/(.*)$": "<rootDir>/$1/$2",
  },
})();

const projectConfig = {
  ...nextConfig,
  // next/jest only appends to this option, and its own patterns exclude all of node_modules.
  transformIgnorePatterns: [`/node_modules/(?!(${ES_MODULE_PACKAGES.join("|")})/)(?!.*\\.mjs$)`],
  setupFiles: ["<rootDir>/test/support/set-environment.ts"],
};

const config = {
  testTimeout: 180_000,
  // More workers could exceed the 100 connections that PostgreSQL allows by default.
  maxWorkers: Math.min(availableParallelism(), 3),
  workerIdleMemoryLimit: "1500MB",
  // On a busy machine, a worker without open handles needs more than the default 500 ms to exit.
  workerGracefulExitTimeout: 10_000,
  projects: [
    {
      ...projectConfig,
      displayName: "unit",
      testMatch: ["<rootDir>/test/unit/**/*.test.ts"],
      globalSetup: "<rootDir>/test/support/compile-scripts.ts",
    },
    {
      ...projectConfig,
      displayName: "integration",
      testMatch: ["<rootDir>/test/integration/**/*.test.ts"],
      globalSetup: "<rootDir>/test/support/create-databases.ts",
      globalTeardown: "<rootDir>/test/support/drop-databases.ts",
      setupFilesAfterEnv: ["<rootDir>/test/support/isolate-integration-test.ts"],
    },
  ],
};

export default config;
