import type { FieldValues, Path, UseFormReturn } from "react-hook-form";

import { toastFailure } from "@/core/components/ui/toast";
import type { ApiError } from "@/lib/services/http";

/** Puts the server's messages at the fields that they name, and any other in a toast. */
export function showRefusal<Values extends FieldValues>(
    form: Pick<UseFormReturn<Values>, "getValues" | "setError">,
    title: string,
): (error: ApiError) => void {
    return (error) => {
        const atFields = Object.entries(error.fields).filter(
            ([name]) => name in form.getValues(),
        );
        for (const [name, text] of atFields)
            form.setError(
                name as Path<Values>,
                { message: text },
                { shouldFocus: true },
            );
        if (atFields.length === 0) toastFailure(title)(error);
    };
}
