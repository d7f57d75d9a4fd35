import { presetRange } from "@/core/components/ui/date-presets";
import type { Option } from "@/core/components/ui/option";
import { useDates } from "@/core/hooks/use-dates";
import { optionsOf } from "@/features/reporting/frame/pills";
import type { Named } from "@/lib/domain/reports/schemas";
import { useFilterChoices } from "@/lib/services/reports/hooks";

/** Leaves out "No agent" and "No team". */
function known(choices: Named[] = []): Option[] {
    return optionsOf(choices.filter(({ key }) => key !== null)) ?? [];
}

/** The agents and teams in the viewer's scope that were audited in the last year. */
export function useAuditedOptions(): {
    agents: Option[];
    teams: Option[];
    isLoading: boolean;
    fault?: string;
} {
    const { data, isLoading, error } = useFilterChoices(
        presetRange("last12Months", useDates().today),
    );
    return {
        agents: known(data?.agents),
        teams: known(data?.teams),
        isLoading,
        fault: error?.message,
    };
}
