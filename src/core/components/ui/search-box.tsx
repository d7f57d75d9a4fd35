"use client";

import {
    useEffect,
    useEffectEvent,
    useLayoutEffect,
    useRef,
    useState,
    type ReactNode,
} from "react";
import { Search } from "lucide-react";

import { Input, type InputProps } from "./input";

const PAUSE_MS = 250;

interface SearchBoxProps extends Omit<
    InputProps,
    "ref" | "value" | "onChange"
> {
    label: string;
    value: string;
    /** Called on Enter, once typing pauses, or when the box loses the focus. */
    onChange: (value: string) => unknown;
}

export function SearchBox({
    label,
    value,
    onChange,
    ...rest
}: SearchBoxProps): ReactNode {
    const [unsent, setUnsent] = useState<string | null>(null);
    const box = useRef<HTMLInputElement>(null);

    // What was typed before the page's script ran fired no handler.
    useLayoutEffect(() => {
        const input = box.current;
        if (input && input.value !== input.defaultValue) setUnsent(input.value);
    }, []);

    function send(): void {
        if (unsent === null) return;
        onChange(unsent);
        setUnsent(null);
    }

    const sendAfterPause = useEffectEvent(send);
    useEffect(() => {
        const timer = setTimeout(() => sendAfterPause(), PAUSE_MS);
        return () => clearTimeout(timer);
    }, [unsent]);

    return (
        <Input
            ref={box}
            type="search"
            aria-label={label}
            placeholder={label}
            icon={<Search />}
            autoComplete="off"
            maxLength={200}
            value={unsent ?? value}
            onChange={(event) => setUnsent(event.target.value)}
            onBlur={send}
            onKeyDown={(event) => {
                if (event.key !== "Enter") return;
                // Enter searches; it must not send a form around the box.
                event.preventDefault();
                send();
            }}
            {...rest}
        />
    );
}
