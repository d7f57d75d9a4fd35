import { execFile } from "node:child_process";

export interface CommandResult {
    code: number | null;
    stdout: string;
    stderr: string;
}

/** Runs `npm run ops -- ARGS` without npm's own start-up. */
export function runOps(
    args: string[],
    settings: Record<string, string>,
    input = "",
): Promise<CommandResult> {
    return new Promise((resolve) => {
        const child = execFile(
            process.execPath,
            ["--import", "tsx", "src/cli/main.ts", ...args],
            {
                env: { ...process.env, TIME_ZONE: "", ...settings },
                maxBuffer: Infinity,
            },
            (_error, stdout, stderr) =>
                resolve({ code: child.exitCode, stdout, stderr }),
        );
        child.stdin?.end(input);
    });
}
