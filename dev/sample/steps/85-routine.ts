import { DAY_MS } from "@/lib/domain/calendar";
import { saveConversation } from "@/server/conversations/save-conversation";

import { SAMPLE_CASES, TICKETS_PER_CASE, type SampleCase } from "../cases";
import { asConversation } from "../conversations";
import { diceFor, type Dice } from "../dice";
import { onDutyAt, stageScene, storiesFor, workingTimeOn } from "../scenes";
import type { SampleStep } from "../step";
import { writeThread } from "../thread";

function routineBeside(
    dice: Dice,
    { id, startedAt: day }: SampleCase,
): SampleCase[] {
    const onDuty = onDutyAt(day);
    const length = TICKETS_PER_CASE - dice.between(1, 4);
    return Array.from({ length }, (_, index) => {
        const agent = dice.pick(onDuty);
        const story = dice.pick(storiesFor(dice, agent));
        const scene = stageScene(dice, { story, agent }, onDuty);
        const thread = writeThread(dice, scene);
        const startedAt = workingTimeOn(dice, day);
        return {
            ...scene,
            id: String(Number(id) + 1 + index),
            thread,
            startedAt,
            endedAt: startedAt + (thread.at(-1)?.after ?? 0),
        };
    });
}

/** The many conversations that nobody looks at, without which each would seem to cost days of pay. */
export const step: SampleStep = async ({ ctx, withRoutine }) => {
    if (!withRoutine) return;
    const dice = diceFor("routine");
    const now = ctx.now();
    const lastNight = now - (now % DAY_MS);
    await ctx.db.transact(() => {
        for (const featured of SAMPLE_CASES) {
            for (const sample of routineBeside(dice, featured)) {
                if (sample.endedAt < lastNight)
                    saveConversation(ctx, asConversation(sample, now, dice));
            }
        }
    });
};
