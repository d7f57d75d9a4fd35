/** Fired on `window` when the server no longer knows the session. */
export const SESSION_EXPIRED_EVENT = "quilate:session-expired";

/** A form is locked while it is sent. Long enough to mail 50 invitations; a file has no limit. */
const WRITE_TIMEOUT_MS = 120_000;

export class ApiError extends Error {
    constructor(
        message: string,
        /** Null when the server gave no answer. */
        readonly status: number | null,
        /** Messages by input path, for a form to show at its fields. */
        readonly fields: Record<string, string> = {},
    ) {
        super(message);
    }
}

export type Query = Record<
    string,
    string | number | boolean | null | undefined
>;

interface RequestOptions {
    method?: "GET" | "POST" | "PUT" | "PATCH" | "DELETE";
    query?: Query;
    /** A file is sent as it is, anything else as JSON. */
    body?: unknown;
    headers?: Record<string, string>;
    signal?: AbortSignal;
    keepalive?: boolean;
}

interface ErrorBody {
    error?: { message: string; fields?: Record<string, string> };
}

export function apiAddress(path: string, query: Query = {}): string {
    const given = Object.entries(query).filter(
        ([, value]) => (value ?? "") !== "",
    );
    const search = new URLSearchParams(
        given.map(([name, value]) => [name, String(value)]),
    );
    return `/api${path}${given.length > 0 ? `?${search}` : ""}`;
}

/** Calls a route under /api. It fails only with an ApiError, also when the answer is cut off. */
export async function request<Result = void>(
    path: string,
    { query, body, headers, ...options }: RequestOptions = {},
): Promise<Result> {
    const isFile = body instanceof Blob;
    const isJson = body !== undefined && !isFile;
    const isWrite = (options.method ?? "GET") !== "GET";

    function noAnswer(): never {
        throw new ApiError(
            isWrite
                ? "The server did not answer, but may have received the request."
                : "The server did not answer.",
            null,
        );
    }

    const response = await fetch(apiAddress(path, query), {
        signal:
            isWrite && !isFile ? AbortSignal.timeout(WRITE_TIMEOUT_MS) : null,
        ...options,
        headers: {
            ...(isJson && { "content-type": "application/json" }),
            ...headers,
        },
        body: isJson ? JSON.stringify(body) : body,
    }).catch(noAnswer);
    if (response.ok)
        return (
            response.status === 204
                ? undefined
                : await response.json().catch(noAnswer)
        ) as Result;

    if (response.status === 401)
        window.dispatchEvent(new Event(SESSION_EXPIRED_EVENT));
    // A reverse proxy's error page is not JSON.
    const { error } = (await response.json().catch(() => ({}))) as ErrorBody;
    throw new ApiError(
        error?.message ?? `The server answered ${response.status}.`,
        response.status,
        error?.fields,
    );
}
