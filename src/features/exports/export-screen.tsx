"use client";

import type { ReactNode } from "react";
import { Download } from "lucide-react";
import { parseAsStringLiteral, useQueryStates } from "nuqs";

import { Button } from "@/core/components/ui/button";
import { Card } from "@/core/components/ui/card";
import { DateRangeFilter } from "@/core/components/ui/date-range-filter";
import { SegmentedChoice } from "@/core/components/ui/segmented-choice";
import { useCsvSeparator } from "@/core/hooks/use-csv-separator";
import { useDates } from "@/core/hooks/use-dates";
import { useCan } from "@/core/providers/auth";
import { parseAsDay } from "@/core/utils/date-parsers";
import { apiAddress } from "@/lib/services/http";

const SEPARATORS = [
    { value: "comma", label: "Commas" },
    { value: "semicolon", label: "Semicolons" },
] as const;

const CHOICES = {
    from: parseAsDay,
    to: parseAsDay,
    separator: parseAsStringLiteral(SEPARATORS.map(({ value }) => value)),
};

export function ExportScreen(): ReactNode {
    const { today } = useDates();
    const managesTeam = useCan("team:manage");
    const [{ from, to, separator: chosen }, choose] = useQueryStates(CHOICES);
    const usual = useCsvSeparator();
    const separator = chosen ?? usual;
    const period = from && to ? { from, to } : null;

    return (
        <>
            <Card
                title="Audits"
                description="The official audits, with a row for each answer. The period goes by the conversation's start date."
                bodyClassName="flex flex-wrap gap-2">
                <DateRangeFilter
                    label="Period"
                    value={period}
                    today={today}
                    onChange={choose}
                    onClear={() => choose({ from: null, to: null })}
                />
                <Button asChild icon={<Download />}>
                    <a
                        href={apiAddress("/exports/audits.csv", {
                            ...period,
                            separator,
                        })}
                        download>
                        {period
                            ? "Download these audits"
                            : "Download all audits"}
                    </a>
                </Button>
            </Card>
            {managesTeam && (
                <Card
                    title="Care team"
                    description="Every member, pay included. Edit the file and import it again to change many at once.">
                    <Button asChild variant="tinted" icon={<Download />}>
                        <a
                            href={apiAddress("/exports/team.csv", {
                                separator,
                            })}
                            download>
                            Download the care team
                        </a>
                    </Button>
                </Card>
            )}
            <Card
                title="Column separator"
                description="Excel expects semicolons in Spain and much of Europe. If it shows a whole row in one cell, choose the other.">
                <SegmentedChoice
                    label="Column separator"
                    options={SEPARATORS}
                    value={separator}
                    onChange={(value) => choose({ separator: value })}
                />
            </Card>
        </>
    );
}
