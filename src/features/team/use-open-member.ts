import {
    createSerializer,
    parseAsBoolean,
    parseAsInteger,
    parseAsString,
    useQueryStates,
    type inferParserType,
    type UseQueryStatesReturn,
} from "nuqs";

const LAYERS = {
    view: parseAsInteger,
    edit: parseAsInteger,
    add: parseAsBoolean,
    add_name: parseAsString,
    add_email: parseAsString,
};

export function memberPath(
    open: Partial<inferParserType<typeof LAYERS>>,
): string {
    return createSerializer(LAYERS)("/team", open);
}

/** Which dialog is open over the list, kept in the address. */
export function useOpenMember(): UseQueryStatesReturn<typeof LAYERS> {
    return useQueryStates(LAYERS);
}
