"use client";

import type { ReactNode } from "react";
import { Tabs as Primitive } from "radix-ui";

import { classes } from "@/core/utils/classes";

import { TabCount } from "./tab-count";
import { centreInRow, TAB, TAB_ROW } from "./tab-row";

interface TabsProps<Value extends string> {
    label: string;
    tabs: readonly {
        value: Value;
        label: ReactNode;
        count?: number;
        content: ReactNode;
    }[];
    value: Value;
    onChange: (value: Value) => unknown;
    className?: string;
}

export function Tabs<Value extends string>({
    label,
    tabs,
    value,
    onChange,
    className,
}: TabsProps<Value>): ReactNode {
    return (
        <Primitive.Root
            value={value}
            onValueChange={(next) => onChange(next as Value)}
            className={classes("flex min-w-0 flex-col gap-4", className)}>
            <Primitive.List aria-label={label} className={TAB_ROW}>
                {tabs.map((tab) => (
                    <Primitive.Trigger
                        key={tab.value}
                        value={tab.value}
                        ref={tab.value === value ? centreInRow : undefined}
                        className={TAB}>
                        <span>{tab.label}</span>
                        <TabCount
                            count={tab.count}
                            active={tab.value === value}
                        />
                    </Primitive.Trigger>
                ))}
            </Primitive.List>
            {tabs.map((tab) => (
                <Primitive.Content
                    key={tab.value}
                    value={tab.value}
                    className="rounded-xl">
                    {tab.content}
                </Primitive.Content>
            ))}
        </Primitive.Root>
    );
}
