import type { ReactNode } from "react";
import { Controller, useFormState } from "react-hook-form";

import { Checkbox } from "@/core/components/ui/checkbox";
import { Field } from "@/core/components/ui/field";
import { Input, type InputProps } from "@/core/components/ui/input";
import { DEFAULT_CURRENCY } from "@/lib/domain/team/currency";
import { CURRENCY_FIELDS, isAmount } from "@/lib/domain/team/fields";
import type { MemberField } from "@/lib/domain/team/schemas";

import { inputName, type MemberForm } from "./use-member-form";

/** A field that is not here is plain text under its own name. */
const INPUTS: Partial<
    Record<MemberField, InputProps & { label?: string; hint?: string }>
> = {
    "Employee ID": { required: true, inputMode: "numeric" },
    // Left to itself the dialog selects the Employee ID, which one stray key would replace.
    "Display Name": { autoFocus: true },
    "Email": { required: true, type: "email" },
    "Status": { hint: "A label. Only a Termination Date ends access and pay." },
    "Start Date": { type: "date" },
    "Effective Date": { type: "date" },
    "Manager's email": {
        type: "email",
        label: "Manager's Email",
        hint: "Decides which lead sees their work.",
    },
    "Base salary (monthly) (EUR)": {
        inputMode: "decimal",
        hint: "2500.50 or 2500,50. Leave it empty if unknown.",
    },
    "Base salary currency": { placeholder: DEFAULT_CURRENCY },
    "Variable Pay/Bonus/Amount (EUR)": {
        inputMode: "numeric",
        hint: "A whole amount, counted every month.",
    },
    "Variable Pay currency": { placeholder: DEFAULT_CURRENCY },
    "Termination Date": {
        type: "date",
        hint: "Their account stops working that day.",
    },
    "Avatar URL": { type: "url", placeholder: "https://" },
};

interface MemberInputProps {
    form: MemberForm;
    field: MemberField;
}

function TypedInput({ form, field }: MemberInputProps): ReactNode {
    const name = inputName(field);
    const { errors } = useFormState({ control: form.control, name });
    const { label = field, hint, ...input } = INPUTS[field] ?? {};
    return (
        <Field
            label={label}
            hint={input.required ? "Required." : hint}
            error={errors[name]?.message}>
            <Input autoComplete="off" {...input} {...form.register(name)} />
        </Field>
    );
}

export function MemberInput({ form, field }: MemberInputProps): ReactNode {
    if (field === "Is a manager") {
        return (
            <Controller
                control={form.control}
                name={inputName(field)}
                render={({ field: { value, onChange } }) => (
                    <Checkbox
                        label={field}
                        checked={value === true}
                        onChange={onChange}
                        className="self-end sm:mb-2"
                    />
                )}
            />
        );
    }
    if (!isAmount(field)) return <TypedInput form={form} field={field} />;
    return (
        <div className="col-span-full grid gap-4 sm:grid-cols-[1fr_10rem]">
            <TypedInput form={form} field={field} />
            <TypedInput form={form} field={CURRENCY_FIELDS[field]} />
        </div>
    );
}
