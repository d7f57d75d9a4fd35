import { auditPagePath, reviewPagePath } from "@/lib/domain/paths";
import { recordAudit } from "@/server/audits/record-audit";
import { submitAudit } from "@/server/audits/submit-audit";
import { findConversation } from "@/server/conversations/find-conversation";
import { eraseContent } from "@/server/privacy/erase-content";

import { button, expectTexts, mark } from "../support/audit-page";
import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";
import { submissionFor } from "../support/world";

const app = appForFile();
const START = Date.parse("2026-12-03T09:00:00Z");

test("a review finds its evidence among 2,000 messages, keeps the AI from agents, and is amended and voided", async ({
    page,
}) => {
    const { world } = app;
    const general = await world.addScorecard();
    const messages = Array.from({ length: 2000 }, (_, index) => ({
        author_type: index % 2 ? "agent" : "user",
        timestamp: START + index * 1000,
        body: `Mensaje ${index + 1}.${"\nMás".repeat(index % 5)}`,
    }));
    const id = await world.addConversation({
        messages: messages.slice(0, -1),
        ticket_url: "https://help.example.com/1",
    });
    const submission = submissionFor(general, [1, 2, 3]);
    Object.assign(submission.responses[0], {
        comments: "Curt",
        message_ids: [1500, 1999],
    });
    await submitAudit(world.as("auditor"), id, {
        ...submission,
        stated_score: 70,
    });
    const { key, agent_id } = findConversation(world.ctx, id);
    await world.db.transact(() =>
        recordAudit(world.ctx, {
            ...submission,
            kind: "ai",
            engine: "Test engine",
            conversationKey: key,
            versionId: 1,
            agentId: agent_id,
        }),
    );
    await world.addConversation({ id, messages });

    await visitAs(page, app, "agent", reviewPagePath(id, "ai"));
    await expectTexts(
        page,
        `Revisión de Auditoría - Conversación #${id}`,
        "Overall Score 77%",
        "70% (not used in reports)",
        "Parcial",
        "Sí",
        "Ver Ticket",
    );
    await expect(page.getByRole("radio").or(button(page, "Amend"))).toHaveCount(
        0,
    );
    await page.getByRole("button", { name: "Mensaje 1500." }).click();
    await expect(
        page.getByRole("article").filter({ hasText: "Mensaje 1500." }),
    ).toBeInViewport({ ratio: 0.9 });
    expect(await page.getByRole("article").count()).toBeLessThan(40);
    await page.getByRole("button", { name: "Mensaje 1999." }).click();
    await expect(
        page
            .getByRole("article")
            .filter({ hasText: "Llegó después de la auditoría" }),
    ).toContainText("Mensaje 2000.");

    await visitAs(page, app, "admin", `${auditPagePath(id)}/review`);
    await expectTexts(
        page,
        `Revisión de Auditoría AI - Conversación #${id}`,
        "Generado por IA",
        "Test engine",
        "Comentarios de IA:Curt",
    );
    await expect(page.getByText("The cause is fixed.")).toHaveCount(0);
    await page.getByRole("radio", { name: "Compare" }).click();
    await expectTexts(page, "They agree on every metric.");
    await page.getByRole("radio", { name: "Human" }).click();
    await button(page, "Amend").click();
    await mark(page, "Empathy", "Excellent").click();
    await expect(page.getByRole("radio")).toHaveCount(0);
    await button(page, "Home").click();
    await button(page, "Keep editing").click();
    await button(page, "Save changes").click();
    await button(page, "Amend audit").click();
    await expectTexts(page, "Give a reason", "goes from 77% to 90%");
    await page.getByLabel("Reason").fill("Misread");
    await button(page, "Amend audit").click();
    await expectTexts(
        page,
        "Amended by Test admin",
        "Misread",
        "Overall Score 90%",
    );
    await expectAccessible(page);

    await button(page, "Void").click();
    await page.getByLabel("Reason").fill("Wrong agent");
    await button(page, "Void audit").click();
    await expectTexts(
        page,
        "No audit data found for this conversation.",
        "Pendiente",
        "Wrong agent",
    );
    await button(page, "Show the earlier version").last().click();
    await expect(page).toHaveURL(/before=/);
    await eraseContent(world.ctx, id);
    await page.reload();
    await expectTexts(
        page,
        "This version was amended",
        "Overall Score 77%",
        "Contenido borrado",
    );
    await expectToFitAPhone(page);
    await page.goto(
        app.url + reviewPagePath(await world.addConversation(), "ai"),
    );
    await expectTexts(
        page,
        "No se encontraron datos de auditoría AI para esta conversación.",
    );
});
