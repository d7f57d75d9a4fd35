"use client";

import {
    useEffect,
    useEffectEvent,
    useImperativeHandle,
    type ReactEventHandler,
    type ReactNode,
    type Ref,
} from "react";
import { Tooltip as Primitive } from "radix-ui";

import type { TooltipTarget } from "./tooltip";

export function TooltipLayer({
    target,
}: {
    target: TooltipTarget | null;
}): ReactNode {
    return (
        <Primitive.Provider>
            {target?.content && (
                <Primitive.Root key={target.id}>
                    <Primitive.Trigger asChild>
                        <RemoteTrigger target={target} />
                    </Primitive.Trigger>
                    <Primitive.Portal>
                        <section aria-label="Tooltip">
                            <Primitive.Content
                                lang={target.lang}
                                side={target.side}
                                sideOffset={4}
                                collisionPadding={8}
                                className="z-50 max-w-72 rounded-lg bg-surface-3 px-2.5 py-1.5 text-xs text-ink shadow-lg shadow-page/60">
                                {target.content}
                            </Primitive.Content>
                        </section>
                    </Primitive.Portal>
                </Primitive.Root>
            )}
        </Primitive.Provider>
    );
}

interface RemoteTriggerProps {
    target: TooltipTarget;
    ref?: Ref<Element>;
    [handler: `on${string}`]: ReactEventHandler;
}

/** Hands Radix an element that is already on the page. Wrapping it now would remount it, and lose its focus or a click. */
function RemoteTrigger({
    target: { element, event },
    ref,
    ...radix
}: RemoteTriggerProps): null {
    useImperativeHandle(ref, () => element, [element]);
    const handOver = useEffectEvent(() => {
        const handler = {
            pointermove: radix.onPointerMove,
            pointerleave: radix.onPointerLeave,
            pointerdown: radix.onPointerDown,
            focus: radix.onFocus,
            blur: radix.onBlur,
            click: radix.onClick,
        }[event.type];
        handler?.(event);
    });
    useEffect(() => handOver(), [event]);
    return null;
}
