"use client";

import {
    createContext,
    use,
    useEffect,
    useId,
    useState,
    type Dispatch,
    type ReactElement,
    type ReactNode,
    type SetStateAction,
    type SyntheticEvent,
} from "react";
import { Slot } from "radix-ui";

import { useLanguage, type Language } from "./language";
import { useLazyModule } from "./use-lazy-module";

const loadLayer = () => import("./tooltip-layer");

interface TooltipProps {
    /** Without content the child has no tooltip. */
    content: ReactNode;
    side?: "top" | "right" | "bottom" | "left";
}

/** The element that was reached for last, and what happened to it. */
export interface TooltipTarget extends TooltipProps {
    id: string;
    lang: Language;
    element: Element;
    event: SyntheticEvent;
}

const TargetContext = createContext<
    Dispatch<SetStateAction<TooltipTarget | null>>
>(() => {});

/** Holds the page's one Radix tooltip, which is fetched when somebody first reaches for a trigger. */
export function TooltipProvider({
    children,
}: {
    children: ReactNode;
}): ReactNode {
    const [target, setTarget] = useState<TooltipTarget | null>(null);
    const layer = useLazyModule(loadLayer, Boolean(target?.content));
    return (
        <TargetContext value={setTarget}>
            {children}
            {layer && <layer.TooltipLayer target={target} />}
        </TargetContext>
    );
}

export function Tooltip({
    children,
    ...rest
}: TooltipProps & { children: ReactElement }): ReactNode {
    const setTarget = use(TargetContext);
    const id = useId();
    const lang = useLanguage();

    useEffect(
        () => () => setTarget((target) => (target?.id === id ? null : target)),
        [id, setTarget],
    );

    function report(event: SyntheticEvent): void {
        setTarget({ ...rest, id, lang, element: event.currentTarget, event });
    }

    return (
        <Slot.Root
            onPointerMove={report}
            onPointerLeave={report}
            onPointerDown={report}
            onFocus={(event) =>
                event.currentTarget.matches(":focus-visible") && report(event)
            }
            onBlur={report}
            onClick={report}>
            {children}
        </Slot.Root>
    );
}
