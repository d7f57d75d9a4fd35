import type { ReactNode } from "react";

import { PageMessage } from "./page-message";
import { ReturnHome } from "./return-home";

export function PageNotFound(): ReactNode {
    return (
        <PageMessage
            emblem="404"
            title="Oops! Page not found"
            description="The address may be mistyped, or the page may have been removed.">
            <ReturnHome />
        </PageMessage>
    );
}
