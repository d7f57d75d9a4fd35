import type { MemberChanges, MemberField } from "@/lib/domain/team/schemas";

type Effect = "change" | "clear";

/** Counts what a file would do to stored members, since "40 updated" may be a new team or forty lost salaries. */
export class FieldChanges {
    private readonly counts = new Map<Effect, Map<MemberField, number>>();

    note(fields: MemberField[], values: MemberChanges): void {
        for (const field of fields) {
            const effect = values[field] === null ? "clear" : "change";
            const counts =
                this.counts.get(effect) ?? new Map<MemberField, number>();
            this.counts.set(
                effect,
                counts.set(field, (counts.get(field) ?? 0) + 1),
            );
        }
    }

    describe(): string[] {
        return [...this.counts].map(([effect, counts]) => {
            const fields = [...counts].map(
                ([field, count]) => `${field} for ${count}`,
            );
            return `Of the stored members, it would ${effect} ${fields.join(", ")}.`;
        });
    }
}
