import { defineTask } from "../platform/workers/task";
import { eraseLateText } from "./erase-late-text";
import { readDisputeRates } from "./rates";
import { listDisputes } from "./read-disputes";

export const disputeListTask = defineTask("list disputes", listDisputes);
export const disputeRatesTask = defineTask("report disputes", readDisputeRates);
export const lateTextTask = defineTask("erase late text", eraseLateText);
