import type { ReactNode } from "react";

import { PageFrame } from "@/core/components/system/page-frame";
import { LanguageRegion } from "@/core/components/ui/language";
import { QualityTabs } from "@/features/conversation-lists/quality-tabs";
import { requireViewer } from "@/server/auth/viewer";
import { countConversations } from "@/server/conversation-lists/count-conversations";
import { serverContext } from "@/server/platform/server-context";

import { Permitted } from "../../_components/permitted";

/** The counts come with the page, so that the tabs do not move. If they fail, the list shows why. */
async function CountedTabs({
    children,
}: {
    children: ReactNode;
}): Promise<ReactNode> {
    const ctx = serverContext(await requireViewer());
    const counts = await Promise.resolve(ctx)
        .then(countConversations)
        .catch(() => undefined);
    return <QualityTabs initialCounts={counts}>{children}</QualityTabs>;
}

export default function QualityControlLayout({
    children,
}: {
    children: ReactNode;
}): ReactNode {
    return (
        <Permitted to="conversations:list">
            <LanguageRegion lang="es">
                <PageFrame title="Control de Calidad" width="full">
                    <CountedTabs>{children}</CountedTabs>
                </PageFrame>
            </LanguageRegion>
        </Permitted>
    );
}
