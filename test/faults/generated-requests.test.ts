import { createHash } from "node:crypto";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { Agent, request, type IncomingMessage } from "node:http";
import { tmpdir } from "node:os";
import path from "node:path";
import fc from "fast-check";
import { afterAll, beforeAll, expect, test } from "vitest";
import * as z from "zod";

import { ROLES, type Role } from "@/lib/domain/access";
import { aiResult } from "@/lib/domain/ai/contract";
import { IMPORT_LIMITS } from "@/lib/domain/imports/limits";
import { createApiToken } from "@/server/accounts/api-tokens";
import { signedHeaders } from "@/server/ai/signature";
import { COMMAND_LINE, type Context } from "@/server/platform/context";
import { openDatabase } from "@/server/platform/database";
import { raw, sql } from "@/server/platform/sql";
import { setRetention } from "@/server/privacy/retention";

import { prepareDatabase } from "../../dev/prepare-database";
import { answering, TestAuditor } from "../support/ai-auditor";
import { Client } from "../support/client";
import { startMailbox } from "../support/mailbox";
import { startServer, type Server } from "../support/server";
import { requestsFor, type Operation } from "./generated-requests";
import { badEncoding, encodeForAddress, hostileText } from "./hostile-values";
import { expectSoundDatabase } from "./soundness";

const EFFORT = Number(process.env.EFFORT ?? 1);
const REQUESTS_PER_ROUND = 12;
const HANG_MS = 15_000;
const TIME_ZONE = "Europe/Madrid";
/** What is deleted goes last, so that the others find it. */
const METHODS = ["POST", "PUT", "PATCH", "GET", "DELETE"];
/** Jobs write these at any time, and a wrong password is counted on purpose. */
const UNWATCHED_TABLES =
    /^(ai_|search_|sqlite_|digest_marks|password_links|sign_in_failures)/;

const folder = mkdtempSync(path.join(tmpdir(), "quilate-"));
const auditor = new TestAuditor();
const mailbox = await startMailbox();
let ctx: Context;
let server: Server;
let operations: Operation[];

beforeAll(async () => {
    const DATABASE_PATH = path.join(folder, "quilate.db");
    const settings = {
        ...(await auditor.start()),
        ...mailbox.settings,
        TIME_ZONE,
        DATABASE_PATH,
    };
    await prepareDatabase(DATABASE_PATH, TIME_ZONE, settings);
    // From here on a result comes only as a generated callback.
    auditor.answer = answering(202);
    ctx = {
        db: openDatabase(DATABASE_PATH),
        actor: COMMAND_LINE,
        timeZone: TIME_ZONE,
        now: Date.now,
    };
    server = await startServer(settings);

    const { body } = await (
        await signIn("admin")
    ).get<{
        paths: Record<string, Record<string, Operation>>;
    }>("/openapi.json");
    body.paths["/ai-checks/{id}/result"]!.post!.requestBody = {
        content: {
            "application/json": {
                schema: z.toJSONSchema(aiResult, { io: "input" }),
            },
        },
    };
    operations = METHODS.flatMap((method) =>
        Object.entries(body.paths).flatMap(([path, methods]) => {
            const operation = methods[method.toLowerCase()];
            return operation ? [{ ...operation, method, path }] : [];
        }),
    );
});

afterAll(async () => {
    await Promise.all([server.stop(), auditor.stop(), mailbox.stop()]);
    ctx.db.close();
    rmSync(folder, { recursive: true });
});

/** An earlier request may have renamed, demoted, dismissed or locked out the sample account. */
async function signIn(role: Role): Promise<Client> {
    const { db } = ctx;
    const account = sql`id = ${ROLES.indexOf(role) + 1}`;
    const email = await db.transact(() => {
        db.run(
            sql`UPDATE users SET role = ${role}, is_active = 1 WHERE ${account}`,
        );
        db.run(
            sql`UPDATE care_team SET termination_date = NULL WHERE person_id = (SELECT person_id FROM users WHERE ${account})`,
        );
        return db.value<string>(sql`SELECT email FROM users WHERE ${account}`)!;
    });
    const { token } = await createApiToken(ctx, email, "Generated requests");
    return new Client(server.url, { authorization: `Bearer ${token}` });
}

let lastRead = { version: "", digests: {} };

/** A digest of each table, read again only if something has been committed. */
function contents(): Record<string, string> {
    const { db } = ctx;
    const version = db.value<string>(
        sql`SELECT data_version || ' ' || total_changes() FROM pragma_data_version`,
    )!;
    if (version === lastRead.version) return lastRead.digests;
    const digests = db
        .all<{ name: string; columns: string }>(
            sql`
            SELECT t.name, group_concat('"' || c.name || '"') AS columns
            FROM sqlite_schema t, pragma_table_info(t.name) c WHERE t.type = 'table' GROUP BY t.name`,
        )
        .filter(({ name }) => !UNWATCHED_TABLES.test(name))
        .map(({ name, columns }) => {
            const rows = db.value<Buffer>(
                raw(
                    `SELECT CAST(group_concat(concat_ws('|', ${columns})) AS BLOB) FROM ${name}`,
                ),
            );
            return [
                name,
                createHash("sha1")
                    .update(rows ?? "")
                    .digest("hex"),
            ];
        });
    lastRead = { version, digests: Object.fromEntries(digests) };
    return lastRead.digests;
}

/** Returns each status, after checking that it is no failure and that a refusal changed nothing. */
async function tryOut(operation: Operation, seed: number): Promise<number[]> {
    const { method, path, description = "admin" } = operation;
    const roles = ROLES.filter((role) => description.includes(role));
    const clients = await Promise.all(roles.map(signIn));
    const hasInput = operation.parameters.length > 0 || operation.requestBody;
    const generated = fc.sample(requestsFor(ctx.db, operation), {
        seed,
        numRuns: hasInput ? REQUESTS_PER_ROUND : roles.length,
    });
    const statuses: number[] = [];
    for (const [turn, { address, body }] of generated.entries()) {
        const signature = path.startsWith("/ai-checks")
            ? signedHeaders(auditor.config.secret, "callback", String(body))
            : {};
        const before = contents();
        const startedAt = performance.now();
        const { status, text } = await clients[turn % roles.length]!.send(
            method,
            address,
            body,
            signature,
        );
        const sent = `${roles[turn % roles.length]}: ${method} ${address} ${String(body).slice(0, 600)} got ${text.slice(0, 200)}`;
        expect.soft(status, sent).toBeLessThan(500);
        expect.soft(performance.now() - startedAt, sent).toBeLessThan(HANG_MS);
        if (status >= 400) expect.soft(contents(), sent).toEqual(before);
        // Or the server would begin to erase the sample data.
        if (path === "/retention") await setRetention(ctx, null);
        statuses.push(status);
    }
    return statuses;
}

test("a body over the limit gets 413 from every route, before a byte of it is sent", async () => {
    const writes = [
        ...operations.filter(({ method }) => method !== "GET"),
        {
            method: "POST",
            path: "/auth/callback/credentials",
            description: undefined,
        },
    ];
    for (const { method, path, description = "admin" } of writes) {
        const { headers } = await signIn(
            ROLES.find((role) => description.includes(role))!,
        );
        const unsent = request(
            `${server.url}/api${path.replace(/\{\w+\}/g, "1")}`,
            {
                method,
                headers: { ...headers, "content-length": 5e9 },
                signal: AbortSignal.timeout(HANG_MS),
            },
        );
        unsent.flushHeaders();
        const [response] = (await once(unsent, "response")) as [
            IncomingMessage,
        ];
        unsent.destroy();
        expect.soft(response.statusCode, `${method} ${path}`).toBe(413);
    }
});

test("a body that is given up halfway leaves its connection fit for the next request", async () => {
    const { headers } = await signIn("admin");
    const agent = new Agent({ keepAlive: true, maxSockets: 1 });
    async function statusOf(method: string, path: string, body?: Buffer) {
        const sent = request(`${server.url}/api${path}`, {
            method,
            headers,
            agent,
            signal: AbortSignal.timeout(HANG_MS),
        });
        // Written before the end, it declares no length.
        if (body) sent.write(body);
        const [response] = await once(sent.end(), "response");
        return response.resume().statusCode;
    }
    for (const path of [
        "/scorecards",
        "/imports/team",
        "/auth/callback/credentials",
    ]) {
        expect(
            await statusOf(
                "POST",
                path,
                Buffer.alloc(IMPORT_LIMITS.fileBytes.team + 5e6),
            ),
            path,
        ).toBe(413);
        expect(await statusOf("GET", "/health"), path).toBe(200);
    }
    agent.destroy();
});

test("no generated sign-in request or page address gets a 500", async () => {
    const text = fc.oneof(
        badEncoding,
        hostileText.map(encodeForAddress).filter(({ length }) => length < 1000),
    );
    const address = fc.oneof(
        fc
            .constantFrom(
                "session",
                "csrf",
                "signin",
                "signout",
                "callback/credentials",
            )
            .map((action) => `/api/auth/${action}`),
        fc.constantFrom("/login", "/set-password", "/unavailable"),
        fc
            .tuple(fc.constantFrom("/api/auth/", "/sampling/"), text)
            .map((parts) => parts.join("")),
    );
    const csrf = await fetch(`${server.url}/api/auth/csrf`);
    const { csrfToken } = await csrf.json();
    await fc.assert(
        fc.asyncProperty(
            address,
            text,
            fc.boolean(),
            async (path, value, asForm) => {
                const fields = [
                    "callbackUrl",
                    "email",
                    "password",
                    "next",
                    "token",
                    "fault",
                ]
                    .map((name) => `${name}=${value}`)
                    .join("&");
                const form = {
                    method: "POST",
                    body: `${fields}&csrfToken=${csrfToken}`,
                    headers: {
                        "content-type": "application/x-www-form-urlencoded",
                        "cookie": csrf.headers.getSetCookie().join("; "),
                    },
                };
                const response = await fetch(
                    server.url + (asForm ? path : `${path}?${fields}`),
                    { redirect: "manual", ...(asForm && form) },
                );
                expect(response.status, await response.text()).toBeLessThan(
                    500,
                );
            },
        ),
        { numRuns: 60 * EFFORT, endOnFailure: true },
    );
});

test(
    "no generated request makes a route fail, hang or write in part",
    { timeout: 120_000 * EFFORT },
    async () => {
        const loggedEarlier = server.output().length;
        const rounds = Array<Operation[]>(EFFORT).fill(operations).flat();
        const inOrder = [
            ...rounds.filter(({ method }) => method !== "DELETE"),
            ...rounds.filter(({ method }) => method === "DELETE"),
        ];
        const seeds = fc.sample(fc.noBias(fc.integer()), inOrder.length);
        const neverDone = new Set(operations);
        const tally: Record<number, number> = {};
        for (const [index, operation] of inOrder.entries()) {
            for (const status of await tryOut(operation, seeds[index]!)) {
                tally[status] = (tally[status] ?? 0) + 1;
                if (status < 300) neverDone.delete(operation);
            }
        }
        if (process.env.EFFORT)
            console.log(
                tally,
                "Always refused:",
                [...neverDone].map(({ method, path }) => `${method} ${path}`),
            );

        expect(
            server
                .output()
                .slice(loggedEarlier)
                .match(/.*("level":"error"|⨯).*/g),
        ).toBeNull();
        // Requests that are all turned away at the door would prove little.
        expect(neverDone.size).toBeLessThan(operations.length / 4);
        await expectSoundDatabase(ctx);
    },
);
