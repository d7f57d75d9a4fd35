import type { Locator, Page } from "@playwright/test";

import { answering, resultFor, TestAuditor } from "../support/ai-auditor";
import { App } from "../support/app";
import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";

const auditor = new TestAuditor();
const app = appForFile(() => auditor.start());
test.afterAll(() => auditor.stop());

function rowOf(page: Page, id: string): Locator {
    return page.getByRole("row").filter({ hasText: id });
}

function textOf(page: Page, text: string): Locator {
    return page.getByText(text, { exact: true });
}

test("a check fails, is retried, runs, and ends in a review that can be compared", async ({
    page,
}) => {
    const scorecard = await app.world.addScorecard();
    const id = await app.world.addConversation();
    const row = rowOf(page, id);
    await visitAs(page, app, "auditor", "/quality-control/pending");

    auditor.answer = answering(500);
    await row.getByRole("button", { name: "AI Check" }).dblclick();
    await expect(
        textOf(page, "No se pudo iniciar el AI Check. Inténtalo de nuevo."),
    ).toBeVisible();
    await expect(row).toContainText("Error en la respuesta del webhook");
    await expect(row).toContainText("Pendiente");
    expect(auditor.received).toHaveLength(1);
    await expectAccessible(page);

    const held = new Promise<() => void>((resolve) => {
        auditor.answer = (_, response) => resolve(() => response.end());
    });
    await row.getByRole("button", { name: "Reintentar" }).click();
    const answerOk = await held;
    await expect(row.getByRole("button", { name: "En cola" })).toBeDisabled();
    await expect(textOf(page, "AI Check iniciado")).toBeHidden();
    answerOk();
    await expect(textOf(page, "AI Check iniciado")).toBeVisible();
    await expect(
        textOf(
            page,
            `Se ha enviado la conversación ${id} para auditoría por IA.`,
        ),
    ).toBeVisible();
    await expect(
        row.getByRole("button", { name: "Analizando" }),
    ).toBeDisabled();

    const request = auditor.received[1]!;
    await auditor.callBack(request, resultFor(request, [1, 2, 3]));
    await expect(
        row.getByRole("button", { name: "AI Check" }),
    ).toHaveAccessibleDescription(/Ya tiene auditoría AI/);
    await expect(row).toContainText("Pendiente");
    await expect(row).not.toContainText("77");

    await page.getByRole("tab", { name: /^AI audited/ }).click();
    await expect(row).toContainText("AI Auditado");
    await row.getByRole("link", { name: "Revisar" }).click();
    await expect(
        page.getByRole("heading", {
            name: `Revisión de Auditoría AI - Conversación #${id}`,
        }),
    ).toBeVisible();
    for (const text of [
        "Generado por IA",
        "Test engine 2",
        "77%",
        "Comentarios de IA:",
        "About Empathy",
    ]) {
        await expect(page.getByRole("main")).toContainText(text);
    }
    await expect(
        page.getByRole("button", {
            name: "Show message: ¿En qué puedo ayudarte?",
        }),
    ).toHaveCount(3);
    await expectAccessible(page);

    await app.world.audit(id, scorecard, [3, 2, 3]);
    await page.reload();
    await page.getByRole("radio", { name: "Compare" }).click();
    const differences = page.getByRole("list", { name: "Where they differ" });
    await expect(differences).toHaveText(
        /^Empathy\s*Auditor\s*Sí.*AI\s*No\s*About Empathy/,
    );
    await expect(differences).not.toContainText("Response time");
    await expect(page.getByText("had seen the AI’s result")).toBeVisible();
    await expectAccessible(page);
    await expectToFitAPhone(page);
});

test("batches of the selection and of the filter show progress, pause, retry and cancel", async ({
    page,
}) => {
    await app.world.addScorecard();
    const ids = await app.world.addConversations(
        Array(30).fill({ subject: "Reembolso" }),
    );
    await app.world.addConversation({ subject: "Entrega" });
    const press = (name: string): Promise<void> =>
        page.getByRole("button", { name, exact: true }).click();
    await visitAs(page, app, "auditor", "/quality-control/pending?q=reembolso");

    auditor.answer = answering(200, resultFor);
    for (const id of ids.slice(-2))
        await rowOf(page, id).getByRole("checkbox").check();
    await press("Enviar la selección a la IA");
    await press("Enviar 2 conversaciones");
    await expect(page.getByRole("dialog")).toBeHidden();
    await expect(page.getByText("2 de 2 auditadas")).toBeVisible();
    await press("Cerrar");

    auditor.answer = answering(429);
    await press("Enviar todas a la IA");
    await expect(
        page.getByLabel("Repetir las que ya tienen auditoría AI (2)"),
    ).not.toBeChecked();
    await expectAccessible(page);
    await press("Enviar 28 conversaciones");
    await expect(
        textOf(page, "Lote en pausa tras varios fallos seguidos"),
    ).toBeVisible();
    await expect(page.getByText(/Última causa: .*HTTP 429/)).toBeVisible();
    await expectAccessible(page);

    auditor.answer = answering(202);
    auditor.received.length = 0;
    await press("Reintentar las fallidas");
    await expect(
        rowOf(page, ids.at(-3)!).getByRole("button", { name: "Analizando" }),
    ).toBeVisible();
    await press("Cancelar lote");
    await expect(page.getByText("0 de 8 auditadas")).toBeVisible();
    await expectToFitAPhone(page);
    for (const request of auditor.received)
        await auditor.callBack(request, resultFor(request));
    await expect(page.getByText("8 de 8 auditadas")).toBeVisible();
});

test("with no auditor the button is disabled and says why", async ({
    page,
}) => {
    const bare = new App();
    await bare.start();
    const id = await bare.world.addConversation();
    await visitAs(page, bare, "auditor", "/quality-control/pending");
    const button = rowOf(page, id).getByRole("button", { name: "AI Check" });
    await expect(button).toBeDisabled();
    await expect(button).toHaveAccessibleDescription(/AI_AUDIT_URL/);
    expect(
        (await (await bare.as("auditor")).post(`/conversations/${id}/ai-check`))
            .status,
    ).toBe(503);
    await page.close();
    await bare.stop();
});
