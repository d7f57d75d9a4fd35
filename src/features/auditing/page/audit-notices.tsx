import type { ReactNode } from "react";
import Link from "next/link";

import { Notice } from "@/core/components/ui/notice";
import { useAuth } from "@/core/providers/auth";
import type { Sheet } from "@/lib/domain/audits/sheet";
import { reviewPagePath } from "@/lib/domain/paths";

import type { AuditInputs } from "../use-audit-inputs";
import type { AuditSession } from "../use-audit-session";

interface AuditNoticesProps {
    conversation: AuditInputs["conversation"];
    sheet: Sheet;
    upgrade: AuditSession["upgrade"];
}

/** What others have done since this audit began. */
export function AuditNotices({
    conversation,
    sheet,
    upgrade,
}: AuditNoticesProps): ReactNode {
    const viewer = useAuth();
    const { id, status, in_progress_by } = conversation;
    return (
        <>
            {status === "audited" && (
                <Notice tone="warning">
                    This conversation now has an audit. What you typed is kept
                    as a draft.{" "}
                    <Link
                        prefetch={false}
                        href={reviewPagePath(id, "human")}
                        className="text-link">
                        Read that audit
                    </Link>
                </Notice>
            )}
            {in_progress_by && in_progress_by !== viewer.name && (
                <Notice tone="warning">
                    {in_progress_by} has a draft open on this conversation.
                </Notice>
            )}
            {upgrade && (
                <Notice>
                    This scorecard has been edited. You are still scoring
                    version {sheet.scorecard.version}.{" "}
                    <button
                        type="button"
                        onClick={upgrade.accept}
                        className="text-link">
                        Move to version {upgrade.version}
                    </button>
                </Notice>
            )}
        </>
    );
}
