import type { ReactNode } from "react";
import type { Metadata } from "next";

import { PageFrame } from "@/core/components/system/page-frame";
import { AwaitingSummary } from "@/features/home/awaiting-summary";
import { SectionCards } from "@/features/home/section-cards";
import { QueueSummary } from "@/features/queue/queue-summary";
import { SetupChecklist } from "@/features/setup/setup-checklist";
import { can } from "@/lib/domain/access";
import { requireViewer } from "@/server/auth/viewer";
import { readForPage } from "@/server/http/read-for-page";
import { serverContext } from "@/server/platform/server-context";
import { unfinishedSetup } from "@/server/setup/setup-steps";

import { RoleWatch } from "../_components/role-watch";

export const metadata: Metadata = { title: "Home" };

export default async function DashboardPage(): Promise<ReactNode> {
    const viewer = await requireViewer();
    const { name, role } = viewer;
    const setup = await readForPage(() =>
        unfinishedSetup(serverContext(viewer)),
    );
    return (
        <PageFrame
            title={`Welcome to Quilate, ${name}!`}
            description="Choose a section to get started">
            <RoleWatch role={role} />
            <SetupChecklist done={setup} />
            <SectionCards role={role} />
            {can(role, "audits:write") && <QueueSummary />}
            <AwaitingSummary />
        </PageFrame>
    );
}
