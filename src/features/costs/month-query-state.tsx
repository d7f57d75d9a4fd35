import type { ComponentProps, ReactNode } from "react";
import Link from "next/link";
import { EyeOff } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { EmptyState } from "@/core/components/ui/empty-state";
import { QueryState } from "@/core/components/ui/query-state";

/** An administrator is refused a month only while calibration hides it, which is no failure. */
export function MonthQueryState<Data>(
    props: ComponentProps<typeof QueryState<Data>>,
): ReactNode {
    const { error } = props.query;
    if (error?.status !== 403) return <QueryState {...props} />;
    return (
        <EmptyState
            icon={<EyeOff />}
            title="Hidden for now"
            description={error.message}
            action={
                <Button asChild variant="tinted">
                    <Link href="/calibration">Open Calibration</Link>
                </Button>
            }
        />
    );
}
