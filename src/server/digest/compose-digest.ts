import { DISPUTE_WINDOW_DAYS } from "@/lib/domain/disputes/rules";
import { ownAuditPath, planPath } from "@/lib/domain/feedback/paths";

import type { Mail } from "../mail/mailer";
import type { User } from "../platform/context";
import type { News } from "./news";

const MAX_LINKS_PER_KIND = 20;

function linksTo(audits: News["audits"]): string[][] {
    return audits.map((audit) => [
        `Conversation #${audit.conversation_id}`,
        ownAuditPath(audit.audit_id),
    ]);
}

/** Ids and links only: scores, comments and the customer's words stay behind the sign-in. */
export function composeDigest(user: User, news: News, appUrl: string): Mail {
    const kinds = [
        {
            name: "New audits",
            links: linksTo(news.audits),
            advice: `You can dispute an audit for ${DISPUTE_WINDOW_DAYS} days after it was submitted.`,
        },
        {
            name: "Amended audits",
            links: linksTo(news.amendments),
            advice: `An amendment gives you another ${DISPUTE_WINDOW_DAYS} days to dispute the audit.`,
        },
        {
            name: "Decided disputes",
            links: news.decisions.map((dispute) => [
                `Conversation #${dispute.conversation_id}: the audit was ${dispute.status}`,
                ownAuditPath(dispute.audit_id),
            ]),
        },
        {
            name: "New coaching plans",
            links: news.plans.map((plan) => [
                `Due on ${plan.due_on}`,
                planPath(plan.id),
            ]),
        },
    ]
        .filter(({ links }) => links.length > 0)
        .map((kind) => ({
            ...kind,
            heading: `${kind.name} (${kind.links.length})`,
        }));

    const sections = kinds.map(({ heading, links, advice }) => {
        const leftOut = links.length - MAX_LINKS_PER_KIND;
        const shown =
            leftOut > 0
                ? [
                      ...links.slice(0, MAX_LINKS_PER_KIND),
                      [`${leftOut} more`, "/my-quality"],
                  ]
                : links;
        const lines = shown.map(
            ([label, path]) => `- ${label}\n  ${appUrl}${path}`,
        );
        return [heading, ...lines, ...(advice ? [advice] : [])].join("\n");
    });
    return {
        to: user.email,
        subject: `Quilate: ${kinds.map(({ heading }) => heading).join(", ")}`,
        text: [
            `Hello ${user.name},`,
            ...sections,
            `You get at most one of these a day. Turn them off in Profile Settings:\n${appUrl}/profile`,
        ].join("\n\n"),
    };
}
