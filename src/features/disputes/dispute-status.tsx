import type { ReactNode } from "react";

import { Badge } from "@/core/components/ui/badge";
import type { Tone } from "@/core/components/ui/tones";
import type { Dispute } from "@/lib/domain/disputes/schemas";

export const WHOLE_AUDIT = "Whole audit";

/** A decision names the audit, because "dispute upheld" would mean the opposite. */
export const STATUS_LOOKS: Record<
    Dispute["status"],
    { label: string; tone: Tone }
> = {
    open: { label: "Awaiting decision", tone: "yellow" },
    upheld: { label: "Audit upheld", tone: "neutral" },
    amended: { label: "Audit amended", tone: "green" },
    voided: { label: "Audit voided", tone: "blue" },
    withdrawn: { label: "Withdrawn", tone: "neutral" },
};

export function DisputeStatus({ status }: Pick<Dispute, "status">): ReactNode {
    const { label, tone } = STATUS_LOOKS[status];
    return <Badge tone={tone}>{label}</Badge>;
}
