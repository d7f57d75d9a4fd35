import { availableParallelism } from "node:os";
import { defineConfig } from "vitest/config";

export default defineConfig({
    resolve: { tsconfigPaths: true },
    test: {
        include: ["{src,dev,test}/**/*.test.ts"],
        setupFiles: ["test/support/seed-properties.ts"],
        // On two cores Vitest would run one file at a time, and many mostly wait.
        maxWorkers: Math.max(2, availableParallelism() - 1),
        testTimeout: 60_000,
        hookTimeout: 60_000,
        reporters: [
            "dot",
            ["json", { outputFile: "test-results/vitest.json" }],
        ],
    },
});
