import type * as z from "zod";

export const STATUS_BY_CODE = {
    invalid: 400,
    unauthenticated: 401,
    forbidden: 403,
    not_found: 404,
    conflict: 409,
    too_large: 413,
    too_many_requests: 429,
    unavailable: 503,
} as const;
type RefusalCode = keyof typeof STATUS_BY_CODE;

/** A request that cannot be met, with a message fit for the person who made it. */
export class Refusal extends Error {
    override readonly name = "Refusal";

    constructor(
        readonly code: RefusalCode,
        message: string,
        /** Messages by input path, for a form to show at its fields. */
        readonly fields?: Record<string, string>,
    ) {
        super(message);
    }
}

/** By name, because routes, pages and jobs are bundled with separate copies of the class. */
export function isRefusal(error: unknown): error is Refusal {
    return error instanceof Error && error.name === "Refusal";
}

const MAX_FAULTS_NAMED = 20;

export function parseOrRefuse<Output>(
    schema: z.ZodType<Output>,
    input: unknown,
): Output {
    const parsed = schema.safeParse(input);
    if (parsed.success) return parsed.data;
    const faults = parsed.error.issues
        .slice(0, MAX_FAULTS_NAMED)
        .map(({ path, message }) => [path.join("."), message] as const);
    const summary = faults.map(([path, message]) =>
        path ? `${path}: ${message}` : message,
    );
    throw new Refusal(
        "invalid",
        summary.join("; "),
        Object.fromEntries(faults),
    );
}
