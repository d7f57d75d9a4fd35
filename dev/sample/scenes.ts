import { DAY_MS, dayOf, HOUR_MS } from "@/lib/domain/calendar";

import type { Dice } from "./dice";
import { rollHandling } from "./handling";
import { AGENTS, type Agent, type TeamName } from "./people";
import { DELIVERY_STORIES } from "./stories/deliveries";
import { PAYMENT_STORIES } from "./stories/payments";
import { PRODUCT_STORIES } from "./stories/products";
import { RETURN_STORIES } from "./stories/returns";
import type { Story } from "./stories/story";
import type { Scene } from "./thread";

const STORIES: Record<TeamName, Story[]> = {
    Entregas: DELIVERY_STORIES,
    Devoluciones: RETURN_STORIES,
    Pagos: PAYMENT_STORIES,
    Producto: PRODUCT_STORIES,
};

export function onDutyAt(time: number): Agent[] {
    const day = dayOf(time, "UTC");
    return AGENTS.filter(
        ({ joined = day, left = day }) => joined <= day && day <= left,
    );
}

export function workingTimeOn(dice: Dice, day: number): number {
    return day - (day % DAY_MS) + dice.between(8 * HOUR_MS, 19 * HOUR_MS);
}

export function storiesFor(dice: Dice, agent: Agent): Story[] {
    const language =
        agent.site === "Manchester" || dice.chance(0.12) ? "en" : "es";
    return STORIES[agent.team].filter((story) => story.language === language);
}

export function stageScene(
    dice: Dice,
    { story, agent }: Pick<Scene, "story" | "agent">,
    onDuty: Agent[],
    slipRate = agent.slipRate,
): Scene {
    return {
        story,
        channel: dice.pick(story.channels),
        handling: rollHandling(dice, story, slipRate, agent.weakness),
        agent,
        colleague: dice.pick(
            onDuty.filter(
                (other) => other !== agent && other.team === agent.team,
            ),
        ),
    };
}
