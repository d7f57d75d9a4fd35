import type { Role } from "@/lib/domain/access";
import type { Context, User } from "@/server/platform/context";

export interface SampleWorld {
    ctx: Context;
    /** The test login of each role. */
    logins: Record<Role, User>;
    /** The addresses and secrets of the running stand-ins. */
    settings: Record<string, string>;
    /** Whether to add the thousands of conversations that nobody audits. */
    withRoutine: boolean;
}

/** Each file in steps/ exports one as `step`. They run in name order. */
export type SampleStep = (world: SampleWorld) => Promise<void>;
