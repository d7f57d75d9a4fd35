import { defineTask } from "../platform/workers/task";
import { eraseLateText } from "./erase-late-text";
import { listDisputes } from "./read-disputes";

export const disputeListTask = defineTask("list disputes", listDisputes);
export const lateTextTask = defineTask("erase late text", eraseLateText);
