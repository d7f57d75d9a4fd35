import pLimit from "p-limit";

import { IMPORT_LIMITS } from "@/lib/domain/imports/limits";
import type { ImportKind } from "@/lib/domain/imports/names";
import type {
    ImportOptions,
    ImportProgress,
} from "@/lib/domain/imports/schemas";

import { chunksOf, tooLarge } from "../http/request-body";
import type { Actor, Context } from "../platform/context";
import { isRefusal } from "../platform/refusal";
import { singleton } from "../platform/singleton";
import { inWorker } from "../platform/workers/in-worker";
import type { Task } from "../platform/workers/task";
import { unreadable } from "./faults";
import { withScratchFile } from "./files/scratch-file";
import type { WorkerImport } from "./tasks";

interface Upload {
    receivedBytes: number;
    shared: WorkerImport["shared"];
}

const { uploads, inTurn } = singleton("uploads", () => ({
    uploads: new Map<string, Upload>(),
    // Each import holds a worker thread of its own.
    inTurn: pLimit(2),
}));

async function* bodyOf(
    request: Request,
    maxBytes: number,
    upload: Upload,
): AsyncGenerator<Uint8Array> {
    try {
        for await (const chunk of chunksOf(request)) {
            upload.receivedBytes += chunk.length;
            if (upload.receivedBytes > maxBytes) throw tooLarge(maxBytes);
            yield chunk;
        }
    } catch (error) {
        throw isRefusal(error)
            ? error
            : unreadable("The file did not arrive whole.");
    }
}

/** Receives the request's body as a file, and runs an import task on it away from the request thread. */
export async function runOnUpload<Result>(
    task: Task<Actor, WorkerImport, Promise<Result>>,
    kind: ImportKind,
    {
        ctx,
        query: options,
        request,
    }: { ctx: Context; query: ImportOptions; request: Request },
): Promise<Result> {
    if (request.headers.get("content-type")?.startsWith("multipart/"))
        throw unreadable(
            "Send the file itself as the body, as curl's --data-binary does, and not as a form.",
        );
    const shared = {
        shareRead: new Float32Array(new SharedArrayBuffer(4)),
        hasCallerLeft: new Uint8Array(new SharedArrayBuffer(1)),
    };
    request.signal.addEventListener("abort", () =>
        shared.hasCallerLeft.fill(1),
    );
    const upload = { receivedBytes: 0, shared };
    const key = uploadKey(ctx, options.progress_id);
    uploads.set(key, upload);
    try {
        return await withScratchFile(
            bodyOf(request, IMPORT_LIMITS.fileBytes[kind], upload),
            (file) =>
                inTurn(() =>
                    inWorker(task, ctx, {
                        kind,
                        file,
                        options,
                        shared,
                    }),
                ),
        );
    } finally {
        uploads.delete(key);
    }
}

/** Zeros for an upload that has not begun, or is over. */
export function uploadProgress(
    ctx: Context,
    progressId: string,
): ImportProgress {
    const upload = uploads.get(uploadKey(ctx, progressId));
    return {
        received_bytes: upload?.receivedBytes ?? 0,
        share_read: upload?.shared.shareRead[0] ?? 0,
    };
}

function uploadKey({ actor }: Context, progressId = ""): string {
    return `${actor.id} ${progressId}`;
}
