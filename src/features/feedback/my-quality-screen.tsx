"use client";

import type { ReactNode } from "react";
import { useQueryStates } from "nuqs";

import { PageFrame } from "@/core/components/system/page-frame";
import { Button } from "@/core/components/ui/button";
import { presetRange } from "@/core/components/ui/date-presets";
import { DateRangeFilter } from "@/core/components/ui/date-range-filter";
import { useDates } from "@/core/hooks/use-dates";
import { parseAsDay } from "@/core/utils/date-parsers";
import { countOf } from "@/core/utils/numbers";
import { useOwnAudits } from "@/lib/services/feedback/hooks";

import { AuditPanel } from "./audit-panel";
import { OwnAudits } from "./own-audits";
import { OwnFigures } from "./own-figures";
import { useOpenAudit } from "./use-open-audit";

const PERIOD = { from: parseAsDay, to: parseAsDay };

export function MyQualityScreen(): ReactNode {
    const { today } = useDates();
    const [{ from, to }, setPeriod] = useQueryStates(PERIOD);
    const period = from && to ? { from, to } : presetRange("last90Days", today);
    const [openId, open] = useOpenAudit();
    const unread = useOwnAudits("unread").data;
    const [firstUnread] = unread?.items ?? [];

    return (
        <PageFrame
            width="full"
            title="My Quality"
            actions={
                <>
                    <DateRangeFilter
                        label="Period"
                        today={today}
                        value={period}
                        onChange={setPeriod}
                    />
                    {unread && firstUnread && (
                        <Button onClick={() => open(firstUnread.id)}>
                            Read {countOf(unread.total, "audit")}
                        </Button>
                    )}
                </>
            }>
            <OwnFigures period={period} aside={<OwnAudits />} />
            {openId !== null && (
                <AuditPanel
                    id={openId}
                    nextUnreadId={
                        unread?.items.find(({ id }) => id !== openId)?.id
                    }
                />
            )}
        </PageFrame>
    );
}
