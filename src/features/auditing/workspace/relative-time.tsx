import type { ReactNode } from "react";
import { formatDistanceToNowStrict } from "date-fns";
import { es } from "date-fns/locale/es";

import { useDates } from "@/core/hooks/use-dates";

/** How es-ES writes a date and time. */
export const SPANISH_DATE_TIME = "d/M/yyyy, H:mm:ss";

export function RelativeTime({ time }: { time: string | null }): ReactNode {
    const { format } = useDates();
    if (!time) return <span>Fecha desconocida</span>;
    // A number skips parsing in the time zone, which is slow and adds nothing to an instant.
    const instant = Date.parse(time);
    return (
        <time dateTime={time} title={format(instant, SPANISH_DATE_TIME)}>
            {formatDistanceToNowStrict(instant, {
                addSuffix: true,
                locale: es,
            })}
        </time>
    );
}
