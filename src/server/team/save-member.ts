import type {
    Member,
    MemberChanges,
    MemberField,
    NewMember,
} from "@/lib/domain/team/schemas";

import { keepingLeaversOut } from "../accounts/keep-leavers-out";
import { recordActivity } from "../activity/record-activity";
import { personForNewMember, updatePerson } from "../people/people";
import type { Context } from "../platform/context";
import { Refusal } from "../platform/refusal";
import { assignments, insertInto, sql } from "../platform/sql";
import {
    findMemberRow,
    MEMBER_FIELDS,
    toColumns,
    toMember,
    type MemberRow,
} from "./member-rows";
import { indexMember } from "./member-search";

function identityOf(
    member: NewMember,
): Parameters<typeof personForNewMember>[1] {
    return {
        employeeId: member["Employee ID"],
        email: member.Email,
        name: member["Display Name"] ?? null,
        team: member.Team ?? null,
    };
}

function refuseDuplicates(
    { db }: Context,
    member: NewMember,
    personId: number | null,
): void {
    const fields: Record<string, string> = {};
    const others = sql`SELECT 1 FROM care_team WHERE person_id IS NOT ${personId}`;
    if (db.value(sql`${others} AND employee_id = ${member["Employee ID"]}`)) {
        fields["Employee ID"] =
            `Another member has the Employee ID ${member["Employee ID"]}.`;
    }
    if (db.value(sql`${others} AND email = ${member.Email}`)) {
        fields.Email = `Another member has the Email ${member.Email}.`;
    }
    if (Object.keys(fields).length > 0)
        throw new Refusal("conflict", Object.values(fields).join(" "), fields);
}

export function insertMember(ctx: Context, member: NewMember): void {
    refuseDuplicates(ctx, member, null);
    const person_id = personForNewMember(ctx.db, identityOf(member));
    keepingLeaversOut(ctx, person_id, () =>
        ctx.db.run(
            insertInto("care_team", { person_id, ...toColumns(member) }),
        ),
    );
    indexMember(ctx.db, person_id);
    recordActivity(
        ctx,
        "member",
        member["Employee ID"],
        `Added ${member["Display Name"] ?? member.Email} to the care team`,
    );
}

export function changedFields(
    stored: Member,
    changes: MemberChanges,
): MemberField[] {
    return MEMBER_FIELDS.filter(
        (field) =>
            changes[field] !== undefined && changes[field] !== stored[field],
    );
}

/** Returns whether anything differed. */
export function changeMember(
    ctx: Context,
    row: MemberRow,
    changes: MemberChanges,
): boolean {
    const stored = toMember(row);
    const changed = changedFields(stored, changes);
    if (changed.length === 0) return false;
    const member = {
        ...stored,
        ...Object.fromEntries(changed.map((field) => [field, changes[field]])),
    };
    refuseDuplicates(ctx, member, row.person_id);
    keepingLeaversOut(ctx, row.person_id, () =>
        ctx.db.run(
            sql`UPDATE care_team SET ${assignments(toColumns(member))}, revision = revision + 1 WHERE person_id = ${row.person_id}`,
        ),
    );
    indexMember(ctx.db, row.person_id);
    updatePerson(ctx.db, row.person_id, identityOf(member));
    // People report to a person, so they follow their manager to a new address.
    if (changed.includes("Email")) {
        ctx.db.run(
            sql`UPDATE care_team SET manager_email = ${member.Email}, revision = revision + 1 WHERE manager_email = ${stored.Email}`,
        );
    }
    recordActivity(
        ctx,
        "member",
        member["Employee ID"],
        `Changed ${changed.join(", ")} of ${member["Display Name"] ?? member.Email}`,
    );
    return true;
}

/** Adds a member, or updates the one with the same Employee ID. Call it inside a transaction. */
export function saveMember(
    ctx: Context,
    member: NewMember,
): "created" | "updated" | "unchanged" {
    const row = findMemberRow(ctx.db, member["Employee ID"]);
    if (row) return changeMember(ctx, row, member) ? "updated" : "unchanged";
    insertMember(ctx, member);
    return "created";
}
