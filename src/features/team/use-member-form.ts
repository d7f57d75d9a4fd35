import { zodResolver } from "@hookform/resolvers/zod";
import { useForm, type UseFormReturn } from "react-hook-form";
import * as z from "zod";

import {
    newMember,
    type Member,
    type MemberChanges,
    type MemberField,
} from "@/lib/domain/team/schemas";

export type MemberForm = UseFormReturn<
    Record<string, unknown>,
    unknown,
    MemberChanges
>;

const FIELDS = newMember.omit({ revision: true }).keyof().options;

/** react-hook-form reads a name as a path, in which "Manager's email" loses its apostrophe. */
export function inputName(field: string): string {
    return field.replace(/\W/g, "");
}

function byInputName<Value>(
    valueOf: (field: MemberField) => Value,
): Record<string, Value> {
    return Object.fromEntries(
        FIELDS.map((field) => [inputName(field), valueOf(field)]),
    );
}

const memberForm = z
    .object(byInputName<z.ZodType>((field) => newMember.shape[field]))
    .transform((values): MemberChanges =>
        Object.fromEntries(
            FIELDS.map((field) => [field, values[inputName(field)]]),
        ),
    );

export function useMemberForm(member: Partial<Member>): MemberForm {
    return useForm({
        resolver: zodResolver(memberForm),
        defaultValues: byInputName((field) => {
            const value = member[field] ?? "";
            return typeof value === "number" ? String(value) : value;
        }),
    });
}
