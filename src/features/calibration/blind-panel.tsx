import type { ReactNode } from "react";
import Link from "next/link";
import { EyeOff } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { EmptyState } from "@/core/components/ui/empty-state";
import { WorkspacePanel } from "@/features/auditing/workspace/workspace-panel";

/** Takes the place of an audit that the server withholds from a calibration's participant. */
export function BlindPanel({ title }: { title: string }): ReactNode {
    return (
        <WorkspacePanel title={title}>
            <EmptyState
                icon={<EyeOff />}
                title="Hidden until you score it"
                description="This conversation awaits you in a calibration session. Its audits open once you have scored it there, or the session is closed."
                action={
                    <Button asChild>
                        <Link prefetch={false} href="/calibration">
                            Go to Calibration
                        </Link>
                    </Button>
                }
            />
        </WorkspacePanel>
    );
}
