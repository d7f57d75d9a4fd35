import {
    useCallback,
    useEffect,
    useRef,
    useState,
    type RefObject,
} from "react";
import { useVirtualizer, type Virtualizer } from "@tanstack/react-virtual";

import type { PagedList } from "@/lib/services/use-paged-list";

const ROW_HEIGHT = 56;
/** The next page is asked for this many rows before the end. */
const LOAD_AHEAD = 30;
const PLACEHOLDER_ROWS = 15;

interface Place {
    list: string;
    /** The row at the top, and how many of its pixels are scrolled away. */
    index: number;
    offset: number;
    /** Its height stands for that of every row not drawn yet. */
    height: number;
}

/** Kept with the history entry, so that Back and a reload find it and a fresh visit does not. */
function rememberedPlace(list: string): Place {
    const { listPlace } = (history.state ?? {}) as { listPlace?: Place };
    return listPlace?.list === list
        ? listPlace
        : { list, index: 0, offset: 0, height: ROW_HEIGHT };
}

interface VirtualRows {
    scrollRef: RefObject<HTMLDivElement | null>;
    virtualizer: Virtualizer<HTMLDivElement, Element>;
    rememberPlace: () => void;
}

/** Which rows of a list to draw. It loads more as they near the end, and starts where the list was left. */
export function useVirtualRows(
    name: string,
    list: PagedList<{ id: string }>,
): VirtualRows {
    const { hasNextPage, fetchNextPage } = list;
    const { items, total } = list.data ?? { items: [], total: 0 };
    const scrollRef = useRef<HTMLDivElement>(null);
    const [start] = useState(() => rememberedPlace(name));
    const virtualizer = useVirtualizer({
        count: hasNextPage
            ? Math.min(
                  total,
                  Math.max(items.length, start.index) + PLACEHOLDER_ROWS,
              )
            : items.length,
        getScrollElement: () => scrollRef.current,
        // A height must follow its row when those above it come or go.
        getItemKey: useCallback(
            (index: number) => {
                const item = list.data?.items[index];
                return item ? `#${item.id}` : index;
            },
            [list.data],
        ),
        estimateSize: () => start.height,
        initialOffset: start.index * start.height + start.offset,
        overscan: 4,
    });

    function rememberPlace(): void {
        const scrolled = scrollRef.current?.scrollTop ?? 0;
        const top = virtualizer.getVirtualItemForOffset(scrolled);
        if (!top) return;
        const listPlace: Place = {
            list: name,
            index: top.index,
            offset: scrolled - top.start,
            height: top.size,
        };
        history.replaceState({ ...history.state, listPlace }, "");
    }

    const nearsEnd =
        (virtualizer.getVirtualItems().at(-1)?.index ?? 0) >=
        items.length - LOAD_AHEAD;
    const shouldLoad =
        nearsEnd && hasNextPage && !list.isFetching && !list.isError;
    useEffect(() => {
        if (shouldLoad) void fetchNextPage();
    }, [shouldLoad, fetchNextPage, items.length]);

    return { scrollRef, virtualizer, rememberPlace };
}
