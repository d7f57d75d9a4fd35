import * as z from "zod";

import { instant, optionalText, rowId } from "../schema-parts";
import { parseCondition } from "./parse-condition";

export const MAX_METRICS = 500;

const requiredName = z
    .string("El nombre es obligatorio")
    .trim()
    .min(1, "El nombre es obligatorio")
    .max(200, "Use 200 caracteres como máximo");
const longText = z
    .string()
    .trim()
    .max(4000, "Use 4000 caracteres como máximo")
    .nullable()
    .transform((text) => text ?? "");
const condition = z
    .string()
    .nullable()
    .transform((text) => text ?? "")
    .superRefine((text, check) => {
        const parsed = parseCondition(text);
        if ("problem" in parsed) check.addIssue(parsed.problem);
    })
    .transform((text) => text.trim());
const teamGroups = z
    .array(z.string().trim())
    .transform((groups) => groups.filter(Boolean))
    .refine(
        (groups) =>
            groups.length <= 200 && groups.every(({ length }) => length <= 200),
        "Use 200 equipos de 200 caracteres como máximo",
    );

function wholeNumber(min: number, max: number): z.ZodInt {
    return z.int(`Use un número entero de ${min} a ${max}`).min(min).max(max);
}

const applicability = z.enum(["always", "conditional"]);

export const metric = z.object({
    id: rowId,
    scorecard_id: rowId,
    name: z.string(),
    rules: z.string(),
    category: z.string().nullable(),
    applicability,
    weight: z.int(),
    is_critical: z.boolean(),
});
export type Metric = z.infer<typeof metric>;

/** What an audit is scored under. */
export const scorecardVersion = z.object({
    id: rowId.describe("The scorecard's id"),
    version: z.int(),
    name: z.string(),
    success_target: z.int(),
    metrics: z.array(metric),
});
export type ScorecardVersion = z.infer<typeof scorecardVersion>;

export const scorecard = scorecardVersion.extend({
    description: z.string(),
    condition: z.string(),
    sampling_amount: z.int(),
    team_groups: z.array(z.string()),
    is_active: z.boolean(),
    auto_ai_check: z.boolean(),
    revision: z.int(),
    updated_at: instant,
});
export type Scorecard = z.infer<typeof scorecard>;

export const metricFields = z.object({
    name: requiredName,
    rules: longText,
    category: optionalText(100),
    applicability,
    weight: wholeNumber(1, 100),
    is_critical: z.boolean(),
});
export type MetricFields = z.infer<typeof metricFields>;

/** A field left out keeps its stored value, or in a new metric takes its default. */
const metricInput = metricFields
    .extend({ id: rowId })
    .partial()
    .refine((input) => input.id !== undefined || input.name !== undefined, {
        path: ["name"],
        message: "El nombre es obligatorio",
    });
export type MetricInput = z.infer<typeof metricInput>;

const scorecardFields = z
    .object({
        name: requiredName,
        description: longText,
        condition,
        sampling_amount: wholeNumber(1, 10_000),
        success_target: wholeNumber(0, 100),
        team_groups: teamGroups,
        is_active: z.boolean(),
        auto_ai_check: z.boolean(),
        metrics: z.array(metricInput).max(MAX_METRICS),
    })
    .partial();

export const newScorecard = scorecardFields.extend({ name: requiredName });
export type NewScorecard = z.infer<typeof newScorecard>;

export const scorecardChanges = scorecardFields.extend({
    revision: z
        .int()
        .optional()
        .describe("The revision that was edited; 409 if there is a newer one"),
    version: z
        .int()
        .optional()
        .describe("The version that was edited; 409 if there is a newer one"),
});
export type ScorecardChanges = z.infer<typeof scorecardChanges>;

export const pastVersion = scorecardVersion.extend({
    created_at: instant,
    created_by: z.string(),
    changes: z
        .array(z.string())
        .describe("How it differs from the version before"),
});
export type PastVersion = z.infer<typeof pastVersion>;

export const reachQuestion = scorecardFields
    .pick({
        condition: true,
        team_groups: true,
    })
    .extend({
        id: rowId
            .optional()
            .describe("The scorecard being edited, if it is not new"),
    });
export type ReachQuestion = z.infer<typeof reachQuestion>;

export const reach = z.object({
    matching: z.int(),
    examined: z.int(),
    taken_by: z
        .array(z.object({ name: z.string(), conversations: z.int() }))
        .describe("The scorecards that go first for some of the matching"),
    has_older: z
        .boolean()
        .describe("Whether older conversations were left unexamined"),
    unknown_teams: z
        .array(z.string())
        .describe("Team groups that no member is in"),
});
export type Reach = z.infer<typeof reach>;
