"use client";

import type { ComponentProps, ReactNode } from "react";

import { ChoiceButton } from "./choice-button";
import { LazyLayer } from "./lazy-layer";
import type { Option } from "./option";
import type { ControlSize } from "./styles";

const loadLayer = () => import("./select-layer");

export interface SelectProps<Value extends string> extends Omit<
    ComponentProps<"button">,
    "value" | "onChange"
> {
    options: readonly Option<Value>[];
    value: Value | null | undefined;
    onChange: (value: Value) => unknown;
    placeholder?: string;
    size?: ControlSize;
}

export function Select<Value extends string>({
    options,
    value,
    onChange,
    ...rest
}: SelectProps<Value>): ReactNode {
    const chosen = options.find((option) => option.value === value);
    const trigger = <ChoiceButton summary={chosen?.label} {...rest} />;
    return (
        <LazyLayer load={loadLayer} popup="listbox" trigger={trigger}>
            {({ SelectLayer }) => (
                <SelectLayer
                    trigger={trigger}
                    options={options}
                    value={value}
                    onChange={onChange}
                    disabled={rest.disabled}
                />
            )}
        </LazyLayer>
    );
}
