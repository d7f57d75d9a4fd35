"use client";

import {
    createContext,
    use,
    useEffect,
    useEffectEvent,
    useState,
    type ReactNode,
} from "react";

import { rememberSidebar, type SidebarLayout } from "./sidebar-cookies";

/** Tailwind's `max-md`. It is in rem, so large text reaches it on a wide screen too. */
const PHONE = "(width < 48rem)";

interface SidebarControls extends SidebarLayout {
    change: typeof rememberSidebar;
    /** The slide-in panel of narrow screens, which is not remembered. */
    openOnPhone: boolean;
    closeOnPhone: () => void;
    toggle: () => void;
}

const SidebarContext = createContext<SidebarControls | null>(null);

export function useSidebar(): SidebarControls {
    const controls = use(SidebarContext);
    if (!controls)
        throw new Error("useSidebar must be used within a SidebarProvider.");
    return controls;
}

export function SidebarProvider({
    initial,
    children,
}: {
    initial: SidebarLayout;
    children: ReactNode;
}): ReactNode {
    const [layout, setLayout] = useState(initial);
    const [openOnPhone, setOpenOnPhone] = useState(false);

    const controls: SidebarControls = {
        ...layout,
        expanded: layout.expanded || layout.mode === "none",
        openOnPhone,
        closeOnPhone: () => setOpenOnPhone(false),
        change(key, value) {
            setLayout({ ...layout, [key]: value });
            rememberSidebar(key, value);
        },
        toggle() {
            if (matchMedia(PHONE).matches) setOpenOnPhone(!openOnPhone);
            else if (layout.mode !== "none")
                controls.change("expanded", !layout.expanded);
        },
    };

    const toggleOnShortcut = useEffectEvent((event: KeyboardEvent) => {
        if (event.key !== "b" || !(event.metaKey || event.ctrlKey)) return;
        event.preventDefault();
        controls.toggle();
    });
    useEffect(() => {
        window.addEventListener("keydown", toggleOnShortcut);
        return () => window.removeEventListener("keydown", toggleOnShortcut);
    }, []);

    return <SidebarContext value={controls}>{children}</SidebarContext>;
}
