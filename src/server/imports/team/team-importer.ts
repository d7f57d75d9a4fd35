import type { MemberField } from "@/lib/domain/team/schemas";

import type { SaveOutcome } from "../../conversations/merge-conversation";
import type { Context } from "../../platform/context";
import { Refusal } from "../../platform/refusal";
import { writeInSlices } from "../../platform/writes/write-in-slices";
import { findMemberRow, MEMBER_FIELDS, toMember } from "../../team/member-rows";
import { changedFields, saveMember } from "../../team/save-member";
import type { Destination, Importer } from "../importer";
import { readLabel } from "../values/text";
import { FieldChanges } from "./field-changes";
import type { MemberRecord } from "./read-member";
import { readTeam } from "./read-team";

function save(
    ctx: Context,
    record: MemberRecord,
    changes?: FieldChanges,
): SaveOutcome {
    const row = findMemberRow(ctx.db, record["Employee ID"]);
    const stored = row && toMember(row);
    const Email = record.Email ?? stored?.Email;
    if (!Email) throw new Refusal("invalid", "Email: needed for a new member");
    // Reading tidies spaces, which must not make an export differ from what it was taken from.
    const asTyped = Object.entries(stored ?? {}).filter(
        ([name, value]) =>
            typeof value === "string" &&
            readLabel(value, Infinity) === record[name as MemberField],
    );
    const member = { ...record, ...Object.fromEntries(asTyped), Email };
    const outcome = saveMember(ctx, member);
    if (stored) changes?.note(changedFields(stored, member), member);
    return outcome;
}

function dryRun(ctx: Context, notices: Set<string>): Destination<MemberRecord> {
    const changes = new FieldChanges();
    return {
        // One step for the whole batch, whose rows must see each other before all are undone.
        inBatch: (takeNext) =>
            writeInSlices(ctx.db, () => {
                ctx.db.connection.exec("SAVEPOINT dry_run");
                while (takeNext());
                ctx.db.connection.exec("ROLLBACK TO dry_run");
                return false;
            }),
        save: (record) => save(ctx, record, changes),
        close: () => changes.describe().forEach((line) => notices.add(line)),
    };
}

export const teamImporter: Importer<MemberRecord> = {
    fields: MEMBER_FIELDS,
    read: readTeam,
    cost: () => 20,
    save,
    dryRun,
    sample: (record) => record,
};
