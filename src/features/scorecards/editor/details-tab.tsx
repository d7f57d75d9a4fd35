import type { ReactNode } from "react";
import { Controller, useFormState } from "react-hook-form";

import { Field } from "@/core/components/ui/field";
import { Input } from "@/core/components/ui/input";
import { Slider } from "@/core/components/ui/slider";
import { Switch } from "@/core/components/ui/switch";
import { Textarea } from "@/core/components/ui/textarea";
import { useAuth } from "@/core/providers/auth";

import { ReachFields, type ScorecardFormProps } from "./reach-fields";

export function DetailsTab({ form, id }: ScorecardFormProps): ReactNode {
    const { register, control } = form;
    const { errors } = useFormState({ control });
    const { hasAiAuditor } = useAuth();
    return (
        <div className="grid gap-x-6 gap-y-4 sm:grid-cols-2">
            <Field
                label="Nombre"
                error={errors.name?.message}
                className="col-span-full">
                <Input required autoComplete="off" {...register("name")} />
            </Field>
            <Field
                label="Descripción"
                error={errors.description?.message}
                className="col-span-full">
                <Textarea className="min-h-10" {...register("description")} />
            </Field>
            <ReachFields form={form} id={id} />
            <Field
                label="Cantidad de muestras"
                hint="Conversaciones sorteadas por agente y mes."
                error={errors.sampling_amount?.message}>
                <Input
                    type="number"
                    min={1}
                    {...register("sampling_amount", { valueAsNumber: true })}
                />
            </Field>
            <Controller
                control={control}
                name="success_target"
                render={({ field: { value, onChange } }) => (
                    <Field
                        label="Meta de éxito"
                        aside={
                            <span className="font-semibold text-apricot">
                                {value}%
                            </span>
                        }
                        hint="La puntuación con la que aprueba una auditoría.">
                        <Slider
                            max={100}
                            value={value}
                            onChange={onChange}
                            className="py-2"
                        />
                    </Field>
                )}
            />
            <Controller
                control={control}
                name="is_active"
                render={({ field: { value, onChange } }) => (
                    <Switch
                        label="Activo"
                        hint="Se ofrece al auditar."
                        checked={value}
                        onChange={onChange}
                    />
                )}
            />
            <Controller
                control={control}
                name="auto_ai_check"
                render={({ field: { value, onChange } }) => (
                    <Switch
                        label="AI Check automático al importar"
                        hint={
                            hasAiAuditor
                                ? "Envía a la IA sus conversaciones nuevas."
                                : "Requiere configurar AI_AUDIT_URL."
                        }
                        disabled={!hasAiAuditor && !value}
                        checked={value}
                        onChange={onChange}
                    />
                )}
            />
        </div>
    );
}
