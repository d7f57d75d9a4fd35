import { useEffect, useRef, type RefObject } from "react";

/** For what follows an `await`, by which time the user may be on another page. */
export function useIsMounted(): Readonly<RefObject<boolean>> {
    const isMounted = useRef(false);
    useEffect(() => {
        isMounted.current = true;
        return () => {
            isMounted.current = false;
        };
    }, []);
    return isMounted;
}
