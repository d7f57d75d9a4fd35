import type { Database } from "../platform/database";
import { writeInSlices } from "../platform/writes/write-in-slices";

const CHUNK_SIZE = 100;

export function writeInChunks(
    db: Database,
    keys: number[],
    write: (chunk: number[]) => unknown,
): Promise<void> {
    let next = 0;
    return writeInSlices(db, () => {
        write(keys.slice(next, (next += CHUNK_SIZE)));
        return next < keys.length;
    });
}
