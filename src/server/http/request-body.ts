import getStream, { MaxBufferError } from "get-stream";

import { Refusal } from "../platform/refusal";

export const MAX_JSON_BYTES = 4 * 1024 * 1024;

export function tooLarge(maxBytes: number): Refusal {
    return new Refusal(
        "too_large",
        `The request is over the limit of ${maxBytes / 1024 / 1024} MB.`,
    );
}

export function refuseDeclaredOver(request: Request, maxBytes: number): void {
    if (Number(request.headers.get("content-length")) > maxBytes)
        throw tooLarge(maxBytes);
}

/** A reader that stops early leaves the rest to `discardRest`. */
export function chunksOf({ body }: Request): AsyncIterable<Uint8Array> {
    return (body ?? new Blob().stream()).values({ preventCancel: true });
}

/** A half-read body would hold up the next request on its connection. */
export function discardRest({ body, bodyUsed }: Request): void {
    if (bodyUsed) body?.pipeTo(new WritableStream()).catch(() => {});
}

/** Stops reading at the limit, since a chunked body declares no length. */
export async function readText(
    request: Request,
    maxBytes: number = MAX_JSON_BYTES,
): Promise<string> {
    refuseDeclaredOver(request, maxBytes);
    try {
        return await getStream(chunksOf(request), { maxBuffer: maxBytes });
    } catch (error) {
        if (error instanceof MaxBufferError) throw tooLarge(maxBytes);
        throw new Refusal(
            "invalid",
            "The request's body did not arrive whole.",
        );
    }
}

/** No body at all counts as an empty object. */
export function parseJson(text: string): unknown {
    try {
        return JSON.parse(text || "{}");
    } catch {
        throw new Refusal("invalid", "The body is not valid JSON.");
    }
}
