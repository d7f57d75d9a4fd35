import { useState } from "react";
import { useIsMutating } from "@tanstack/react-query";

/** Whether a write that began since the caller appeared is still pending. */
export function useIsWriting(): boolean {
    const [since] = useState(Date.now);
    const pending = useIsMutating({
        predicate: ({ state }) => state.submittedAt >= since,
    });
    return pending > 0;
}
