import { spawn } from "node:child_process";
import { once } from "node:events";
import { createRequire } from "node:module";
import { setTimeout as sleep } from "node:timers/promises";
import getPort from "get-port";

export const AUTH_SECRET = "a-secret-for-tests-of-32-characters-or-more";

const NEXT = createRequire(import.meta.url).resolve("next/dist/bin/next");

export function serverEnvironment(
    settings: Record<string, string>,
): NodeJS.ProcessEnv {
    return {
        ...process.env,
        NODE_ENV: "production",
        AUTH_SECRET,
        // Blank, so that a developer's own .env reaches no test.
        TIME_ZONE: "",
        SMTP_URL: "",
        MAIL_FROM: "",
        AI_AUDIT_URL: "",
        AI_AUDIT_SECRET: "",
        ...settings,
    };
}

export interface Server {
    url: string;
    port: number;
    pid: number;
    /** All that it has printed so far. */
    output: () => string;
    stop: (signal?: NodeJS.Signals) => Promise<void>;
}

/** Serves the production build on loopback. Rejects with the server's output if it will not start. */
export async function startServer(
    settings: Record<string, string>,
    port?: number,
): Promise<Server> {
    port ??= await getPort();
    const url = `http://127.0.0.1:${port}`;
    const child = spawn(
        process.execPath,
        [
            NEXT,
            "start",
            "-H",
            "127.0.0.1",
            "-p",
            String(port),
            "--keepAliveTimeout",
            "120000",
        ],
        { env: serverEnvironment({ APP_URL: url, ...settings }) },
    );
    let output = "";
    for (const stream of [child.stdout, child.stderr])
        stream.on("data", (chunk) => (output += chunk));
    const closed = once(child, "close");
    const killChild = (): boolean => child.kill("SIGKILL");
    process.once("exit", killChild);
    void closed.then(() => process.off("exit", killChild));

    while (!(await fetch(`${url}/api/health`).catch(() => null))?.ok) {
        if (child.exitCode !== null) {
            await closed;
            throw new Error(
                `The server exited with ${child.exitCode}:\n${output}`,
            );
        }
        await sleep(50);
    }
    return {
        url,
        port,
        pid: child.pid!,
        output: () => output,
        async stop(signal = "SIGKILL") {
            child.kill(signal);
            await closed;
        },
    };
}
