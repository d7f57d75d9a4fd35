import { DAY_MS, MINUTE_MS } from "@/lib/domain/calendar";

import { diceFor, type Dice } from "./dice";
import type { Agent } from "./people";
import { onDutyAt, stageScene, storiesFor, workingTimeOn } from "./scenes";
import type { Story } from "./stories/story";
import { writeThread, type Scene, type ThreadMessage } from "./thread";

/** One sample conversation, with the truth about how it was handled. */
export type SampleCase = Scene & {
    id: string;
    startedAt: number;
    endedAt: number;
    thread: ThreadMessage[];
};

export const DAYS_COVERED = 91;
const CASE_COUNT = 640;
const RECENT_DAYS = 28;
const FIRST_TICKET = 46_200;
/** The numbers between two cases go to routine conversations. */
export const TICKETS_PER_CASE = 31;

/** How busy each weekday is, from Sunday. Monday inherits the weekend's backlog. */
const WEEKDAY_LOAD = [25, 150, 125, 110, 105, 90, 40];

const told: Pick<Scene, "story" | "agent">[] = [];

/** Longest untold first, by anyone or by one agent, so that neighbouring rows differ in every list. */
function leastTold(stories: Story[], by?: Agent): Story[] {
    const lastTold = (wanted: Story): number =>
        told.findLastIndex(
            ({ story, agent }) => story === wanted && agent === (by ?? agent),
        );
    return stories.toSorted((a, b) => lastTold(a) - lastTold(b));
}

function castScene(
    dice: Dice,
    turn: number,
    time: number,
    isRecent: boolean,
): Scene {
    const onDuty = onDutyAt(time);
    const rota = onDuty.flatMap((agent) =>
        Array<Agent>(agent.workload ?? 1).fill(agent),
    );
    // Everyone gets their turn in each pass over the rota, in an order that changes from pass to pass.
    const agent = diceFor(`pass ${Math.floor(turn / rota.length)}`).shuffle(
        rota,
    )[turn % rota.length] as Agent;
    const story = dice.pick(
        leastTold(leastTold(storiesFor(dice, agent)).slice(0, -2), agent).slice(
            0,
            2,
        ),
    );
    told.push({ story, agent });
    const slipRate =
        (isRecent ? agent.recentSlipRate : undefined) ?? agent.slipRate;
    return stageScene(dice, { story, agent }, onDuty, slipRate);
}

/** Each day's age, newest first, repeated in proportion to how busy it was. */
function workingDays(now: number): number[] {
    return Array.from({ length: DAYS_COVERED }, (_, daysAgo) => {
        const usual =
            WEEKDAY_LOAD[new Date(now - daysAgo * DAY_MS).getUTCDay()]!;
        const luck = diceFor(`day ${daysAgo}`).between(65, 135) / 100;
        return Array<number>(Math.round(usual * luck)).fill(daysAgo);
    }).flat();
}

function inventCase(
    turn: number,
    daysAgo: number,
    now: number,
): Omit<SampleCase, "id"> {
    const dice = diceFor(`case ${turn}`);
    const planned = workingTimeOn(dice, now - daysAgo * DAY_MS);
    const scene = castScene(dice, turn, planned, daysAgo < RECENT_DAYS);
    const thread = writeThread(dice, scene);
    const duration = thread.at(-1)?.after ?? 0;
    const endedAt = Math.min(
        planned + duration,
        now - dice.between(5, 90) * MINUTE_MS,
    );
    return { ...scene, thread, startedAt: endedAt - duration, endedAt };
}

function inventCases(now: number): SampleCase[] {
    const days = workingDays(now);
    return Array.from({ length: CASE_COUNT }, (_, turn) =>
        inventCase(
            turn,
            days[Math.floor((turn * days.length) / CASE_COUNT)]!,
            now,
        ),
    )
        .sort((a, b) => a.startedAt - b.startedAt)
        .map((invented, position) => ({
            ...invented,
            id: String(FIRST_TICKET + position * TICKETS_PER_CASE),
        }));
}

/** Those that are audited, checked by the AI, disputed and coached on. Oldest first, ending today. */
export const SAMPLE_CASES = inventCases(Date.now());
