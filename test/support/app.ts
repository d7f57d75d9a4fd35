import { SignJWT } from "jose";

import type { Role } from "@/lib/domain/access";
import { startSession } from "@/server/auth/sessions";
import type { Context, User } from "@/server/platform/context";

import { Client } from "./client";
import { runOps, type CommandResult } from "./ops";
import { AUTH_SECRET, startServer, type Server } from "./server";
import { World } from "./world";

export const SESSION_COOKIE = "authjs.session-token";

/** A session without the slow password check. The sign-in tests go through the real one. */
export async function sessionCookieFor(
    ctx: Context,
    user: User,
): Promise<string> {
    const sid = await ctx.db.transact(() =>
        startSession({ ...ctx, now: Date.now }, user.id),
    );
    return new SignJWT({ sid })
        .setProtectedHeader({ alg: "HS256" })
        .sign(new TextEncoder().encode(AUTH_SECRET));
}

/** The production build over a fresh World. Start it in beforeAll and stop it in afterAll. */
export class App {
    world!: World;
    server!: Server;
    private settings: Record<string, string> = {};

    get url(): string {
        return this.server.url;
    }

    get signedOut(): Client {
        return new Client(this.url);
    }

    async start(settings: Record<string, string> = {}): Promise<void> {
        this.world = await World.create(settings.TIME_ZONE);
        this.settings = { ...settings, DATABASE_PATH: this.world.file };
        this.server = await startServer(this.settings);
    }

    async restart(signal: NodeJS.Signals = "SIGKILL"): Promise<void> {
        await this.server.stop(signal);
        this.server = await startServer(this.settings, this.server.port);
    }

    async stop(): Promise<void> {
        await this.server.stop();
        this.world.close();
    }

    cookieOf(who: Role | User): Promise<string> {
        return sessionCookieFor(this.world.ctx, this.world.user(who));
    }

    async as(who: Role | User): Promise<Client> {
        return new Client(this.url, {
            cookie: `${SESSION_COOKIE}=${await this.cookieOf(who)}`,
            origin: this.url,
        });
    }

    ops(args: string[], input?: string): Promise<CommandResult> {
        return runOps(args, { DATABASE_PATH: this.world.file }, input);
    }
}
