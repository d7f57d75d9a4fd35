import { memberPath } from "@/features/team/use-open-member";
import type { ActivityEntry } from "@/lib/domain/activity/schemas";
import type { ActivitySubject } from "@/lib/domain/activity/subjects";
import { calibrationPath, reviewPagePath } from "@/lib/domain/paths";

const PATHS: Partial<Record<ActivitySubject, (id: string) => string>> = {
    account: (id) => `/team/accounts?account=${id}`,
    member: (id) => memberPath({ view: Number(id) }),
    scorecard: () => "/quality-control/scorecards",
    import: (id) => `/data?import=${id}`,
    privacy: () => "/data/privacy",
    sample: (id) => `/sampling/${id}`,
    calibration: (id) => calibrationPath(Number(id)),
    dispute: (id) => `/disputes?dispute=${id}`,
    plan: (id) => `/coaching/plans/${id}`,
    month: (month) => `/cost-control?month=${month}`,
};

/** The page of what an entry is about, where it has one. */
export function subjectPath({
    subject_type,
    subject_id,
    conversation_id,
}: ActivityEntry): string | undefined {
    if (conversation_id !== null)
        return reviewPagePath(conversation_id, "human");
    return PATHS[subject_type]?.(subject_id);
}
