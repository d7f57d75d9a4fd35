import * as z from "zod";

import { parseOrRefuse } from "./refusal";
import { singleton } from "./singleton";

function isTimeZone(timeZone: string): boolean {
    try {
        new Intl.DateTimeFormat("en", { timeZone });
        return true;
    } catch {
        return false;
    }
}

const commandSchema = z.object({
    DATABASE_PATH: z.string().default("data/quilate.db"),
    TIME_ZONE: z
        .string()
        .refine(isTimeZone, "must be an IANA name such as Europe/Madrid")
        .optional(),
});

const PAIRED_SETTINGS = [
    ["SMTP_URL", "MAIL_FROM"],
    ["AI_AUDIT_URL", "AI_AUDIT_SECRET"],
    ["AI_AUDIT_SECRET", "AI_AUDIT_URL"],
] as const;

const serverSchema = commandSchema
    .extend({
        AUTH_SECRET: z
            .string("is required: 32 random characters or more")
            .min(32, "needs 32 characters or more"),
        APP_URL: z
            .url({
                protocol: /^https?$/,
                error: "must be the public address, such as https://qa.example.com",
            })
            .regex(/^https?:\/\/[^/]+\/?$/, "must be an address without a path")
            .transform((address) => new URL(address).origin),
        SMTP_URL: z
            .url({
                protocol: /^smtps?$/,
                error: "must be an smtp:// or smtps:// address",
            })
            .optional(),
        MAIL_FROM: z
            .string()
            .includes("@", "must hold an e-mail address")
            .optional(),
        AI_AUDIT_URL: z
            .url({
                protocol: /^https?$/,
                error: "must be an http or https address",
            })
            .optional(),
        AI_AUDIT_SECRET: z
            .string()
            .refine(
                (secret) =>
                    secret.startsWith("whsec_") &&
                    z.base64().min(1).safeParse(secret.slice(6)).success,
                "must be whsec_ followed by base64",
            )
            .optional(),
        AI_AUDIT_CONCURRENCY: z.coerce.number().int().min(1).max(64).default(8),
        AI_AUDIT_TIMEOUT_SECONDS: z.coerce
            .number()
            .positive()
            .max(300)
            .default(60),
        AI_AUDIT_CALLBACK_SECONDS: z.coerce.number().positive().default(600),
        CSP_ALLOW_EVAL: z.stringbool().default(false),
    })
    .superRefine((values, check) => {
        for (const [given, needed] of PAIRED_SETTINGS) {
            if (values[given] && !values[needed]) {
                check.addIssue({
                    code: "custom",
                    path: [needed],
                    message: `is required with ${given}`,
                });
            }
        }
    });

type CommandSettings = z.infer<typeof commandSchema>;
type Settings = z.infer<typeof serverSchema>;

/** `NAME=` with nothing after it means "not set". */
function environment(): Record<string, string | undefined> {
    return Object.fromEntries(
        Object.entries(process.env).filter(([, value]) => value !== ""),
    );
}

/** The few settings that the operator's commands need. */
export function commandSettings(): CommandSettings {
    return parseOrRefuse(commandSchema, environment());
}

export function settings(): Settings {
    return singleton("settings", () =>
        parseOrRefuse(serverSchema, environment()),
    );
}
