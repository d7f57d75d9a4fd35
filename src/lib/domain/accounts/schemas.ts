import * as z from "zod";

import { ROLES } from "../access";
import { day, emailAddress, instant, rowId } from "../schema-parts";
import { MOST_INVITATIONS, SHORTEST_PASSWORD } from "./limits";

const password = z
    .string()
    .min(SHORTEST_PASSWORD, `Use at least ${SHORTEST_PASSWORD} characters`)
    .max(200, "Use at most 200 characters");

const name = z
    .string()
    .trim()
    .min(1, "Enter a name")
    .max(200, "Use at most 200 characters")
    .refine((text) => !/\p{Cc}/u.test(text), "Use one line of text");
const role = z.enum(ROLES);
const search = z.string().trim().max(200).optional();

export const invitee = z.object({ email: emailAddress, name });
export type Invitee = z.infer<typeof invitee>;

export const newUser = invitee.extend({ role, password });
export type NewUser = z.infer<typeof newUser>;

/** `ended` means past the Termination Date of the care-team record. */
export const ACCOUNT_STATUSES = [
    "active",
    "invited",
    "invitation_expired",
    "deactivated",
    "ended",
] as const;
export type AccountStatus = (typeof ACCOUNT_STATUSES)[number];

export const account = z.object({
    id: rowId,
    email: z.string(),
    name: z.string(),
    role,
    status: z.enum(ACCOUNT_STATUSES),
    access_ends_on: day.nullable(),
    employee_id: z
        .int()
        .nullable()
        .describe("Null for someone who is not in the care team"),
    team: z.string().nullable(),
    direct_reports: z.int(),
    languages: z.array(z.string()),
    api_tokens: z.int(),
});
export type Account = z.infer<typeof account>;

export const accountQuery = z.object({
    q: search,
    role: role.optional(),
    status: z.enum(ACCOUNT_STATUSES).optional(),
    page: z.coerce.number().int().min(1).max(1_000_000).default(1),
});
export type AccountQuery = z.infer<typeof accountQuery>;

export const accountPage = z.object({
    items: z.array(account),
    total: z.int(),
});
export type AccountPage = z.infer<typeof accountPage>;

export const accountDetails = invitee.extend({
    role,
    languages: z
        .array(
            z
                .string()
                .trim()
                .toLowerCase()
                .min(1)
                .max(35, "Use language codes, such as es or pt-br"),
        )
        .max(50, "Name at most 50 languages"),
});
export const accountChanges = accountDetails
    .extend({ is_active: z.boolean() })
    .partial();
export type AccountChanges = z.infer<typeof accountChanges>;

export const invitableQuery = z.object({ q: search });
export const invitableMembers = z.object({
    items: z.array(
        z.object({
            email: z.string(),
            name: z.string(),
            job_title: z.string().nullable(),
            team: z.string().nullable(),
        }),
    ),
    total: z.int(),
});
export type InvitableMembers = z.infer<typeof invitableMembers>;

export const invitations = z.object({
    role,
    invitees: z.array(invitee).min(1).max(MOST_INVITATIONS),
});
export type Invitations = z.infer<typeof invitations>;

export const linkDelivery = z.object({
    email: z.string(),
    link: z
        .string()
        .nullable()
        .describe("Given only when it was not mailed, to be passed on by hand"),
    mail_error: z.string().nullable(),
    expires_at: instant,
});
export type LinkDelivery = z.infer<typeof linkDelivery>;

export const resetRequest = z.object({ email: emailAddress });
export const passwordReset = resetRequest.extend({ password });
export type PasswordReset = z.infer<typeof passwordReset>;

export const passwordByLink = z.object({
    token: z.string().min(1).max(200),
    password,
});
export type PasswordByLink = z.infer<typeof passwordByLink>;

export const passwordChange = z.object({
    current_password: z
        .string()
        .min(1, "Enter your current password")
        .max(1000),
    password,
});
export type PasswordChange = z.infer<typeof passwordChange>;

export const profile = z.object({ name, wants_digest: z.boolean() });
export type Profile = z.infer<typeof profile>;

export const newApiToken = z.object({ name });
export const apiToken = z.object({
    id: rowId,
    name: z.string(),
    created_at: instant,
});
export type ApiToken = z.infer<typeof apiToken>;
