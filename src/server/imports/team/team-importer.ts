import type { MemberField } from "@/lib/domain/team/schemas";

import type { SaveOutcome } from "../../conversations/merge-conversation";
import type { Context } from "../../platform/context";
import { Refusal } from "../../platform/refusal";
import { writeInSlices } from "../../platform/writes/write-in-slices";
import { findMemberRow, MEMBER_FIELDS, toMember } from "../../team/member-rows";
import { saveMember } from "../../team/save-member";
import type { Importer } from "../importer";
import { readLabel } from "../values/text";
import type { MemberRecord } from "./read-member";
import { readTeam } from "./read-team";

function save(ctx: Context, record: MemberRecord): SaveOutcome {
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
    return saveMember(ctx, {
        ...record,
        ...Object.fromEntries(asTyped),
        Email,
    });
}

export const teamImporter: Importer<MemberRecord> = {
    fields: MEMBER_FIELDS,
    read: readTeam,
    cost: () => 20,
    save,
    dryRun: (ctx) => ({
        inBatch: (takeNext) =>
            writeInSlices(ctx.db, () => {
                ctx.db.connection.exec("SAVEPOINT dry_run");
                while (takeNext());
                ctx.db.connection.exec("ROLLBACK TO dry_run");
                return false;
            }),
        save: (record) => save(ctx, record),
    }),
    sample: (record) => record,
};
