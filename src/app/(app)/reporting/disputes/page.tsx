import type { ReactNode } from "react";
import type { Metadata } from "next";

import { Permitted } from "@/app/(app)/_components/permitted";
import { DisputeRatesScreen } from "@/features/reporting/disputes/dispute-rates-screen";

export const metadata: Metadata = { title: "Disputes · Reporting" };

export default function Page(): ReactNode {
    return (
        <Permitted to="reports:read">
            <DisputeRatesScreen />
        </Permitted>
    );
}
