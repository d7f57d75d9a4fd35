import { defineTask } from "../platform/workers/task";
import { getFilterChoices } from "./filter-choices";
import { listConversations } from "./list-conversations";
import { packChanges } from "./search/store-blocks";

export const listTask = defineTask("list-conversations", listConversations);
export const filterChoicesTask = defineTask(
    "conversation-filter-choices",
    getFilterChoices,
);
export const packTask = defineTask("pack-search-blocks", packChanges);
