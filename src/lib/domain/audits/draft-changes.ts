import { NOT_APPLICABLE } from "../score";
import type { Audit, DraftInput } from "./schemas";

type Entered = Pick<DraftInput | Audit, "responses" | "general_notes">;

function gistOf({ responses, general_notes }: Entered): string {
    const answers = responses.map(({ metric_id, value, comments }) =>
        JSON.stringify([
            metric_id,
            value ?? NOT_APPLICABLE,
            comments?.trim() ?? "",
        ]),
    );
    return JSON.stringify([answers.sort(), general_notes?.trim() ?? ""]);
}

/** Whether a draft holds a score or a comment that an audit does not. */
export function differsFromAudit(draft: Entered, audit: Audit): boolean {
    return gistOf(draft) !== gistOf(audit);
}
