import type { ReactNode } from "react";

import type { AuditResponse } from "@/lib/domain/audits/schemas";

import { MetricHeading } from "../metric-heading";
import { ValueBadge } from "../value-badge";
import { Comments } from "./comments";

export function AnswerResult({
    response,
    isAi,
}: {
    response: AuditResponse;
    isAi?: boolean;
}): ReactNode {
    const result = (
        <span className="flex items-center gap-3">
            Weight: {response.weight}
            <ValueBadge value={response.value} />
        </span>
    );
    return (
        <>
            <MetricHeading
                metric={response}
                rules={isAi ? undefined : response.rules}
                aside={result}
            />
            <Comments label="Comments:" text={response.comments} isAi={isAi} />
        </>
    );
}
