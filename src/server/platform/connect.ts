import Sqlite from "better-sqlite3";

import { fold } from "@/lib/domain/text";

import { migrate } from "./migrate";
import { LOCK_WAIT_MS } from "./writes/write-lock";

export interface ConnectionUse {
    servesRequests?: boolean;
}

const LOG_BYTES_KEPT = 64 * 1024 * 1024;

export function connect(
    file: string,
    { servesRequests }: ConnectionUse,
): Sqlite.Database {
    const connection = new Sqlite(file, {
        timeout: LOCK_WAIT_MS,
        fileMustExist: true,
    });
    connection.pragma("journal_mode = WAL");
    // An acknowledged audit must survive power loss.
    connection.pragma("synchronous = FULL");
    connection.pragma("fullfsync = ON");
    connection.pragma("foreign_keys = ON");
    // Erased customer text must not linger in free pages.
    connection.pragma("secure_delete = ON");
    // An import beside long reads swells the log, which would otherwise keep that size.
    connection.pragma(`journal_size_limit = ${LOG_BYTES_KEPT}`);
    connection.function("fold", { deterministic: true }, (text: unknown) =>
        typeof text === "string" ? fold(text) : null,
    );
    migrate(connection);
    connection.pragma("busy_timeout = 0");
    // A job does this thread's checkpoints.
    if (servesRequests) connection.pragma("wal_autocheckpoint = 0");
    return connection;
}
