import { useEffect, useState, type ReactNode } from "react";
import { ListFilter } from "lucide-react";
import { useFormState, useWatch } from "react-hook-form";

import { Field } from "@/core/components/ui/field";
import { Input } from "@/core/components/ui/input";
import { Textarea } from "@/core/components/ui/textarea";
import type { Reach } from "@/lib/domain/scorecards/schemas";
import { sumOf } from "@/lib/domain/statistics/range";
import { useReach } from "@/lib/services/scorecards/hooks";

import { ConditionExamples } from "./condition-examples";
import { scorecardForm, type ScorecardForm } from "./use-scorecard-form";

const TYPING_PAUSE_MS = 300;

const reachForm = scorecardForm.pick({ condition: true, team_groups: true });

function useAfterPause(text: string): string {
    const [settled, setSettled] = useState(text);
    useEffect(() => {
        const timer = setTimeout(() => setSettled(text), TYPING_PAUSE_MS);
        return () => clearTimeout(timer);
    }, [text]);
    return settled;
}

function describe({ matching, examined, has_older }: Reach): string {
    if (examined === 0)
        return "Aún no hay conversaciones con las que comparar.";
    const share = `${matching.toLocaleString("es")} de ${has_older ? "las últimas " : ""}${examined.toLocaleString("es")}`;
    return `Conversaciones que coinciden: ${share}`;
}

function Rivals({ matching, taken_by }: Reach): ReactNode {
    if (taken_by.length === 0) return null;
    const left =
        matching - sumOf(taken_by, ({ conversations }) => conversations);
    const names = new Intl.ListFormat("es", { type: "disjunction" }).format(
        taken_by.map(({ name }) => `«${name}»`),
    );
    return left > 0 ? (
        <p className="-mt-2 text-xs text-ink-muted">
            Se aplicará a {left.toLocaleString("es")}. En las demás va antes{" "}
            {names}.
        </p>
    ) : (
        <p className="-mt-2 text-xs text-yellow">
            No se preseleccionará ni se sorteará para ninguna, porque va antes{" "}
            {names}.
        </p>
    );
}

export interface ScorecardFormProps {
    form: ScorecardForm;
    /** Undefined while the scorecard is new. */
    id: number | undefined;
}

/** The two fields that choose a scorecard's conversations, and how many they choose. */
export function ReachFields({ form, id }: ScorecardFormProps): ReactNode {
    const { register, control, setValue } = form;
    const { errors } = useFormState({ control });
    const typed = reachForm.safeParse({
        condition: useAfterPause(useWatch({ control, name: "condition" })),
        team_groups: useAfterPause(useWatch({ control, name: "team_groups" })),
    });
    const { data: reach, isError } = useReach(
        typed.data && { ...typed.data, id },
    );

    function mistakeIn(field: "condition" | "team_groups"): string | undefined {
        return (
            errors[field] ??
            typed.error?.issues.find(({ path }) => path[0] === field)
        )?.message;
    }

    function summary(): string {
        if (!typed.success)
            return "Corrija el error para ver cuántas conversaciones coinciden.";
        if (isError) return "No se pudieron contar las conversaciones.";
        return reach ? describe(reach) : "Contando conversaciones...";
    }

    return (
        <div className="col-span-full space-y-3 rounded-xl bg-surface-1 p-4">
            <Field
                label="Condición"
                aside={
                    <ConditionExamples
                        onChoose={(example) =>
                            setValue("condition", example, {
                                shouldDirty: true,
                                shouldValidate: true,
                            })
                        }
                    />
                }
                hint="A qué conversaciones se aplica. En blanco, a todas."
                error={mistakeIn("condition")}>
                <Textarea
                    className="min-h-10 font-mono"
                    spellCheck={false}
                    autoCapitalize="off"
                    {...register("condition")}
                />
            </Field>
            <Field
                label="Grupos de equipo"
                hint={
                    reach?.unknown_teams.length ? (
                        <span className="text-yellow">
                            Nadie pertenece todavía a:{" "}
                            {reach.unknown_teams.join(", ")}.
                        </span>
                    ) : (
                        "Equipos de los agentes, separados por comas. En blanco, todos."
                    )
                }
                error={mistakeIn("team_groups")}>
                <Input autoComplete="off" {...register("team_groups")} />
            </Field>
            <p role="status" className="flex items-center gap-2 font-medium">
                <ListFilter className="text-apricot" />
                {summary()}
            </p>
            {typed.success && reach && <Rivals {...reach} />}
        </div>
    );
}
