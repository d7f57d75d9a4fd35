"use client";

import type { ReactNode } from "react";

import { Notice } from "@/core/components/ui/notice";
import { QueryState } from "@/core/components/ui/query-state";
import { Skeleton } from "@/core/components/ui/skeleton";
import { Switch } from "@/core/components/ui/switch";
import { toast, toastFailure } from "@/core/components/ui/toast";
import { useAuth } from "@/core/providers/auth";
import { useChangeProfile, useProfile } from "@/lib/services/profile/hooks";

import { SettingCard } from "./setting-card";

export function DigestSetting(): ReactNode {
    const { hasMail } = useAuth();
    const { mutate, isPending, variables } = useChangeProfile();

    function choose(wants_digest: boolean): void {
        if (isPending) return;
        mutate(
            { wants_digest },
            {
                onSuccess: () =>
                    toast({
                        title: `Daily digest turned ${wants_digest ? "on" : "off"}`,
                    }),
                onError: toastFailure("Your choice could not be saved"),
            },
        );
    }

    return (
        <SettingCard
            title="Mail"
            description="At most one mail a day, with links and no customer text.">
            <QueryState
                query={useProfile()}
                loading={<Skeleton className="h-10" />}>
                {({ wants_digest }) => (
                    <Switch
                        label="Daily digest"
                        hint="New and amended audits of your work, decided disputes and coaching plans."
                        checked={
                            isPending
                                ? Boolean(variables.wants_digest)
                                : wants_digest
                        }
                        onChange={choose}
                    />
                )}
            </QueryState>
            {!hasMail && (
                <Notice>
                    This installation has no mail server, so no digest is sent
                    for now.
                </Notice>
            )}
        </SettingCard>
    );
}
