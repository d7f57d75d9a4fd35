"use client";

import { useState, type ReactNode } from "react";
import { QueryClientProvider } from "@tanstack/react-query";
import { NuqsAdapter } from "nuqs/adapters/next/app";

import { toastFailure } from "@/core/components/ui/toast";
import { Toaster } from "@/core/components/ui/toaster";
import { TooltipProvider } from "@/core/components/ui/tooltip";
import { createQueryClient } from "@/lib/services/query-client";

export function AppProviders({ children }: { children: ReactNode }): ReactNode {
    const [queryClient] = useState(() =>
        createQueryClient(toastFailure("An earlier change could not be saved")),
    );
    return (
        <QueryClientProvider client={queryClient}>
            <NuqsAdapter>
                <TooltipProvider>{children}</TooltipProvider>
            </NuqsAdapter>
            <Toaster />
        </QueryClientProvider>
    );
}
