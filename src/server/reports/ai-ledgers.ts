import type { Ledger } from "./totals";

type PairMeasure =
    | "sum"
    | "squares"
    | "ai_sum"
    | "ai_squares"
    | "products"
    | "critical_failures"
    | "critical_found";

export const PAIRS: Ledger<PairMeasure> = {
    totals: "pair_totals",
    facets: ["scorecard", "agent"],
    facts: "(SELECT * FROM audit_facts WHERE ai_score IS NOT NULL) f",
    measures: {
        count: "1",
        sum: "score",
        squares: "score * score",
        ai_sum: "ai_score",
        ai_squares: "ai_score * ai_score",
        products: "ai_score * score",
        critical_failures: "critical_failed",
        critical_found: "critical_failed * ai_critical_failed",
    },
};

export const PAIRED_ANSWERS: Ledger<never> = {
    totals: "paired_answer_totals",
    facets: ["scorecard"],
    facts: "audit_facts f CROSS JOIN answer_facts r ON r.audit_id = f.audit_id AND ai_score IS NOT NULL",
    measures: { count: "1" },
};

export const AI_AUDITS: Ledger<"sum"> = {
    totals: "ai_totals",
    facets: ["agent"],
    facts: "ai_facts f",
    measures: { count: "1", sum: "score" },
};
