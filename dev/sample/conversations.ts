import { DAY_MS } from "@/lib/domain/calendar";
import type { saveConversation } from "@/server/conversations/save-conversation";

import type { SampleCase } from "./cases";
import { diceFor } from "./dice";
import { emailOf } from "./people";
import type { StoryChannel } from "./stories/story";

/** Each channel as a helpdesk spells it. */
const RAW_CHANNELS: Record<StoryChannel, string[]> = {
    email: ["email", "email", "web_form"],
    phone: ["phone"],
    chat: ["chat", "messaging"],
    api: ["api", "any_channel"],
    whatsapp: ["whatsapp"],
};

const CHANCE_OF_GOOD_RATING = { 0: 0.5, 1: 0.03, 2: 0.45, 3: 0.95 };

export function asConversation(
    sample: SampleCase,
    now: number,
    dice = diceFor(`ticket ${sample.id}`),
): Parameters<typeof saveConversation>[1] {
    const { id, story, channel, handling, agent, startedAt, endedAt, thread } =
        sample;
    const rating = dice.chance(CHANCE_OF_GOOD_RATING[handling.solution])
        ? "good"
        : "bad";
    return {
        id,
        subject: story.subject,
        started_at: startedAt,
        updated_at: endedAt,
        agent_name: agent.name,
        agent_email: emailOf(agent.name),
        group: agent.team,
        channel: dice.pick(RAW_CHANNELS[channel]),
        platform: channel === "api" ? "marketplace" : "zendesk",
        language: story.language,
        csat: dice.chance(0.55) ? rating : null,
        ticket_url:
            channel === "api"
                ? null
                : `https://help.example.com/agent/tickets/${id}`,
        ticket_status: now - endedAt > 14 * DAY_MS ? "closed" : "solved",
        tags: story.tags,
        messages: thread.map(({ author, body, after }) => ({
            ...author,
            body,
            timestamp: startedAt + after,
        })),
    };
}
