import { STORAGE_FAULTS } from "@/lib/domain/storage-faults";

import { log } from "../platform/log";
import { isRefusal, STATUS_BY_CODE } from "../platform/refusal";
import { storageFaultOf } from "../platform/storage-fault";
import { discardRest } from "./request-body";

const UNEXPECTED = "The server could not complete the request. Try again.";

export function errorResponse(error: unknown, request: Request): Response {
    discardRest(request);
    if (isRefusal(error)) {
        const { code, message, fields } = error;
        return Response.json(
            { error: { code, message, fields } },
            { status: STATUS_BY_CODE[code] },
        );
    }
    // The query string stays out of the log: it can hold what someone searched for.
    log.error(
        {
            err: error,
            method: request.method,
            path: new URL(request.url).pathname,
        },
        "a request failed",
    );
    const fault = storageFaultOf(error);
    return Response.json(
        {
            error: {
                code: fault ? "unavailable" : "unexpected",
                message: fault ? STORAGE_FAULTS[fault] : UNEXPECTED,
            },
        },
        { status: STATUS_BY_CODE.unavailable },
    );
}
