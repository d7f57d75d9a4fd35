import getStream, { MaxBufferError } from "get-stream";

import type { AiRequest } from "@/lib/domain/ai/contract";

import type { Auditor } from "./auditor";
import { signedHeaders } from "./signature";

const MAX_RESULT_MB = 1;
export const MAX_RESULT_BYTES = MAX_RESULT_MB * 1024 * 1024;

export type Reply =
    | { kind: "result"; result: unknown }
    | { kind: "accepted" }
    | { kind: "failed"; cause: string };

/** Automation tools acknowledge with all sorts of bodies. Only one with `responses` is meant as a result. */
function readReply(body: string): Reply {
    try {
        const result = JSON.parse(body) as { responses?: unknown } | null;
        return result?.responses === undefined
            ? { kind: "accepted" }
            : { kind: "result", result };
    } catch {
        return { kind: "accepted" };
    }
}

/** Never the error's own message, which can hold the auditor's address and any key in it. */
function causeOf(error: unknown, { answerSeconds }: Auditor): string {
    if (error instanceof MaxBufferError)
        return `La respuesta del auditor es demasiado grande (más de ${MAX_RESULT_MB} MB).`;
    const { name, cause } = error as Error & { cause?: { code?: string } };
    if (name === "TimeoutError")
        return `El auditor no respondió a tiempo (${answerSeconds} s).`;
    return `No se pudo conectar con el auditor (${cause?.code ?? "revise AI_AUDIT_URL"}).`;
}

export async function askAuditor(
    auditor: Auditor,
    request: AiRequest,
): Promise<Reply> {
    const body = JSON.stringify(request);
    try {
        const response = await fetch(auditor.url, {
            method: "POST",
            headers: signedHeaders(auditor.secret, request.checkId, body),
            body,
            redirect: "manual",
            signal: AbortSignal.timeout(
                Math.ceil(auditor.answerSeconds * 1000),
            ),
        });
        if (!response.ok) {
            await response.body?.cancel();
            return {
                kind: "failed",
                cause: `Error en la respuesta del webhook (HTTP ${response.status}).`,
            };
        }
        return readReply(
            response.body
                ? await getStream(response.body, {
                      maxBuffer: MAX_RESULT_BYTES,
                  })
                : "",
        );
    } catch (error) {
        return { kind: "failed", cause: causeOf(error, auditor) };
    }
}
