"use client";

import { useState, type ReactNode } from "react";

import { ChoiceButton } from "./choice-button";
import { FilterPill } from "./filter-pill";
import { LoadingState } from "./loading-state";
import type { Option } from "./option";
import { Popover } from "./popover";
import { useLazyModule } from "./use-lazy-module";

const loadList = () => import("./picker-list");

export interface PickerOptions<Value extends string> {
    /** Names the picker, and is what it shows while nothing is chosen. */
    label: string;
    options: readonly Option<Value>[];
    /** Looks like a list's filter, which can be cleared, in place of a form control. */
    pill?: boolean;
    icon?: ReactNode;
    /** Hands searching to the caller, who answers with new `options`. */
    onSearch?: (text: string) => unknown;
    loading?: boolean;
    disabled?: boolean;
    className?: string;
}

interface PickerPopoverProps<
    Value extends string,
> extends PickerOptions<Value> {
    chosen: readonly Value[];
    onPick: (value: Value) => void;
    onClear: () => void;
    staysOpen?: boolean;
}

/** What `Picker` and `MultiPicker` share. */
export function PickerPopover<Value extends string>(
    props: PickerPopoverProps<Value>,
): ReactNode {
    const {
        label,
        options,
        chosen,
        pill,
        icon,
        disabled,
        className,
        onSearch,
    } = props;
    const [open, setOpen] = useState(false);
    const list = useLazyModule(loadList, open, () => setOpen(false));
    // A search by the caller can take a chosen option out of `options`; its label is still needed.
    const [picked, setPicked] = useState<Option[]>([]);

    const known = [...options, ...picked];
    const names = chosen
        .slice(0, pill ? 1 : 3)
        .map(
            (value) =>
                known.find((option) => option.value === value)?.label ?? value,
        );
    const summary =
        names.join(", ") +
        (chosen.length > names.length
            ? ` +${chosen.length - names.length}`
            : "");

    function toggle(next: boolean): void {
        setOpen(next);
        if (!next) onSearch?.("");
    }

    function pick(value: string): void {
        const option = options.find((candidate) => candidate.value === value);
        if (!option) return;
        setPicked([...picked, option]);
        props.onPick(option.value);
        if (!props.staysOpen) toggle(false);
    }

    const trigger = pill ? (
        <FilterPill
            label={label}
            summary={summary}
            icon={icon}
            disabled={disabled}
            onClear={props.onClear}
            className={className}
        />
    ) : (
        <ChoiceButton
            aria-label={label}
            summary={summary}
            placeholder={label}
            icon={icon}
            disabled={disabled}
            className={className}
        />
    );

    return (
        <Popover
            label={label}
            trigger={trigger}
            open={open}
            onOpenChange={toggle}
            className="w-72 min-w-(--radix-popover-trigger-width) p-0">
            {list ? (
                <list.PickerList
                    options={options}
                    chosen={chosen}
                    onPick={pick}
                    onSearch={onSearch}
                    loading={props.loading}
                />
            ) : (
                <LoadingState />
            )}
        </Popover>
    );
}
