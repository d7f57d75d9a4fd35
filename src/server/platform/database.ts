import { closeSync, existsSync, mkdirSync, openSync } from "node:fs";
import path from "node:path";
import type Sqlite from "better-sqlite3";
import { LRUCache } from "lru-cache";

import { connect, type ConnectionUse } from "./connect";
import type { Sql } from "./sql";
import { storageFaultOf } from "./storage-fault";
import { WriteQueue } from "./writes/write-queue";

function parameters(query: Sql): unknown[] {
    return query.values.map((value) =>
        typeof value === "boolean" ? Number(value) : value,
    );
}

export class Database {
    private readonly statements = new LRUCache<string, Sqlite.Statement>({
        max: 1000,
        memoMethod: (text) => this.connection.prepare(text),
    });

    private readonly writes = new WriteQueue(this, (work) =>
        this.attempt(() => {
            this.reconnectIfReadOnly();
            return this.connection.transaction(work).immediate();
        }),
    );

    connection: Sqlite.Database;

    constructor(
        private readonly file: string,
        readonly use: ConnectionUse,
    ) {
        this.connection = connect(file, use);
    }

    /** A cached statement, for loops too hot to build a query on each turn. */
    prepare<Row = unknown>(text: string): Sqlite.Statement<unknown[], Row> {
        return this.statements.memo(text) as Sqlite.Statement<unknown[], Row>;
    }

    get<Row>(query: Sql): Row | undefined {
        return this.attempt(() =>
            this.prepare<Row>(query.sql).pluck(false).get(parameters(query)),
        );
    }

    all<Row>(query: Sql): Row[] {
        return this.attempt(() =>
            this.prepare<Row>(query.sql).pluck(false).all(parameters(query)),
        );
    }

    /** The first column of the first row. */
    value<Value>(query: Sql): Value | undefined {
        return this.attempt(() =>
            this.prepare<Value>(query.sql).pluck().get(parameters(query)),
        );
    }

    /** The first column of every row. */
    column<Value>(query: Sql): Value[] {
        return this.attempt(() =>
            this.prepare<Value>(query.sql).pluck().all(parameters(query)),
        );
    }

    /** Returns how many rows changed. */
    run(query: Sql): number {
        return this.write(query).changes;
    }

    /** Returns the new row's id. */
    insert(query: Sql): number {
        return Number(this.write(query).lastInsertRowid);
    }

    /** Runs several reads against one state of the database. */
    snapshot<Result>(read: () => Result): Result {
        return this.attempt(() => this.connection.transaction(read).deferred());
    }

    /** Runs synchronous `work` whole or not at all, and resolves once it is on disk. */
    transact<Result>(work: () => Result): Promise<Result> {
        return this.writes.add(work) as Promise<Result>;
    }

    /** Inside `transact`: if `part` throws, only its own writes are undone. */
    atomically<Result>(part: () => Result): Result {
        return this.attempt(this.connection.transaction(part));
    }

    close(): void {
        this.connection.close();
    }

    private attempt<Result>(action: () => Result): Result {
        try {
            return action();
        } catch (error) {
            // A damaged page that stayed in the cache would go on failing after the file is mended.
            if (storageFaultOf(error) === "damaged")
                this.connection.pragma("shrink_memory");
            throw error;
        }
    }

    /** A connection that has once found the file read-only never looks again. */
    private reconnectIfReadOnly(): void {
        try {
            this.prepare("DELETE FROM preferences WHERE 0").run();
        } catch (error) {
            if (storageFaultOf(error) !== "read_only") throw error;
            const old = this.connection;
            this.connection = connect(this.file, this.use);
            this.statements.clear();
            old.close();
        }
    }

    private write(query: Sql): Sqlite.RunResult {
        if (!this.connection.inTransaction)
            throw new Error("A write must be inside transact()");
        return this.prepare(query.sql).run(parameters(query));
    }
}

export function openDatabase(file: string, use: ConnectionUse = {}): Database {
    // Closing any descriptor of an open database drops this process's locks on it.
    if (!existsSync(file)) {
        mkdirSync(path.dirname(file), { recursive: true, mode: 0o700 });
        closeSync(openSync(file, "a", 0o600));
    }
    return new Database(file, use);
}
