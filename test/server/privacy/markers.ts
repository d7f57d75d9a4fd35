import { readdirSync, readFileSync } from "node:fs";
import path from "node:path";

import { draftInput } from "@/lib/domain/audits/schemas";
import { amendAudit } from "@/server/audits/corrections";
import { saveDraft } from "@/server/audits/drafts";
import { recordAudit } from "@/server/audits/record-audit";
import { submitAudit } from "@/server/audits/submit-audit";
import { createCalibration } from "@/server/calibration/manage-sessions";
import {
    saveCalibrationDraft,
    submitCalibrationAudit,
} from "@/server/calibration/turns";
import { createPlan } from "@/server/coaching/save-plan";
import { findConversation } from "@/server/conversations/find-conversation";
import { decideDispute } from "@/server/disputes/decide-dispute";
import { raiseDispute } from "@/server/disputes/raise-dispute";
import { drawSample } from "@/server/sampling/draw-sample";
import { skipConversation } from "@/server/sampling/skip";

import { submissionFor, type World } from "../../support/world";

/** Returns the text to store in one field of one conversation. */
type Mark = (field: string, id: string) => string;

export const marker = (name: string): string => `qq-${name}-pp`;

export function markersInFiles({ folder }: World): string[] {
    const bytes = readdirSync(folder).map((name) =>
        readFileSync(path.join(folder, name), "latin1"),
    );
    return [...new Set(bytes.join().match(/qq-[\w-]+?(?=-pp)/g))]
        .map((found) => found.slice(3))
        .sort();
}

export function markedConversation(id: string, mark: Mark): object {
    return {
        id,
        subject: mark("subject", id),
        tags: [mark("tag", id)],
        agent_email: "agent@example.com",
        messages: [
            {
                author_type: "user",
                author_name: mark("message-name", id),
                author_email: mark("message-email", id),
                timestamp: "2026-11-03T09:00:00Z",
                body: mark("message-body", id),
            },
            { author_type: "agent", body: mark("message-reply", id) },
        ],
    };
}

/** A feature that stores text about a conversation plants a marker of its own here. */
export async function writeAllAbout(
    world: World,
    ids: string[],
    mark: Mark,
): Promise<void> {
    const scorecard = await world.addScorecard({ sampling_amount: 10_000 });
    await drawSample(world.ctx, {
        scorecard_id: scorecard.id,
        month: "2026-11",
        seed: 1,
    });
    const { admin, manager, auditor } = world.users;

    for (const id of ids) {
        const answers = (source: string) => {
            const { responses, ...submission } = submissionFor(
                scorecard,
                [1, 2, 3],
            );
            return {
                ...submission,
                general_notes: mark(`${source}-notes`, id),
                responses: responses.map((response) => ({
                    ...response,
                    comments: mark(`${source}-comment`, id),
                })),
            };
        };
        const { key, agent_id } = findConversation(world.ctx, id);
        await skipConversation(world.ctx, id, {
            reason: mark("skip-reason", id),
        });
        await saveDraft(
            world.as(manager),
            id,
            draftInput.parse(answers("draft")),
        );
        const audit = await submitAudit(
            world.as(auditor),
            id,
            answers("audit"),
        );
        await world.db.transact(() => {
            recordAudit(world.ctx, {
                ...answers("ai"),
                kind: "ai",
                conversationKey: key,
                versionId: 1,
                agentId: agent_id,
                engine: "test",
            });
            amendAudit(world.as(auditor), audit.id, {
                ...answers("amended"),
                reason: mark("amendment-reason", id),
            });
        });
        const dispute = await raiseDispute(world.as("agent"), audit.id, {
            metric_id: null,
            reason: mark("dispute-reason", id),
        });
        await decideDispute(world.as(manager), dispute.id, {
            outcome: "upheld",
            reply: mark("dispute-reply", id),
        });

        await createPlan(world.as(manager), {
            agent_id: agent_id!,
            goal: mark("plan-goal", id),
            notes: mark("plan-notes", id),
            actions: [{ text: mark("plan-action", id) }],
            metric_ids: [scorecard.metrics[0].id],
            example_audit_ids: [audit.id],
            due_on: "2999-01-01",
        });

        const calibration = await createCalibration(world.as(admin), {
            name: "Weekly",
            scorecard_id: scorecard.id,
            conversation_ids: [id],
            auditor_ids: [manager.id, auditor.id],
            reference_id: manager.id,
        });
        const turn = { id: calibration.id, conversationId: id };
        await saveCalibrationDraft(
            world.as(manager),
            turn,
            draftInput.parse(answers("calibration-draft")),
        );
        await submitCalibrationAudit(
            world.as(auditor),
            turn,
            answers("calibration"),
        );
    }
}
