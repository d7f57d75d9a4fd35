import type { Page } from "@playwright/test";

import { getDraft } from "@/server/audits/drafts";

import { button, expectTexts, storedAudit } from "../support/audit-page";
import { appForFile, expect, test, visitAs } from "../support/browser";
import { holdRequest, loseAnswer } from "../support/network";

const app = appForFile();
test.beforeAll(() => app.world.addScorecard());

async function listNewConversation(page: Page): Promise<string> {
    const id = await app.world.addConversation();
    await visitAs(page, app, "auditor", `/quality-control/pending?q=${id}`);
    return id;
}

async function openAudit(page: Page): Promise<void> {
    await page.getByRole("link", { name: "Auditar", exact: true }).click();
    await expectTexts(page, "Overall Score");
}

test("a reopened form waits for the closed one's draft, and a discard ends before scoring goes on", async ({
    page,
}) => {
    const id = await listNewConversation(page);
    const notes = page.getByLabel("General Comments");
    await openAudit(page);
    const save = await holdRequest(page, "PUT", "**/draft", () =>
        notes.fill("First"),
    );
    await notes.fill("Second");
    await page.goBack();
    await expect(notes).toHaveCount(0);
    await page.goForward();
    await expect(page.getByRole("article").first()).toBeVisible();
    await expect(notes).toHaveCount(0);
    await save.continue();
    await expect(notes).toHaveValue("Second");
    expect(getDraft(app.world.as("auditor"), id)?.general_notes).toBe("Second");

    await button(page, "Discard draft").click();
    const deletion = await holdRequest(page, "DELETE", "**/draft", () =>
        button(page, "Discard").click(),
    );
    await expect(button(page, "Cancel")).toBeDisabled();
    await deletion.continue();
    await expect(page.getByRole("alertdialog")).toHaveCount(0);
    await expect(notes).toHaveValue("");
    expect(getDraft(app.world.as("auditor"), id)).toBeNull();
});

test("a change after a submit whose answer was lost is refused, with the way on, and is kept", async ({
    page,
}) => {
    const id = await listNewConversation(page);
    const notes = page.getByLabel("General Comments");
    const submit = () => page.keyboard.press("Control+Enter");
    await openAudit(page);
    await page.keyboard.type("123");
    await loseAnswer(await holdRequest(page, "POST", "**/audit", submit));
    await expectTexts(page, "Error submitting audit");
    const refused = page.waitForResponse(
        (response) =>
            response.url().endsWith("/draft") && response.status() === 409,
    );
    await notes.fill("An afterthought");
    await refused;
    await submit();
    await expectTexts(page, "To change its answers, amend that audit.");
    await page.reload();
    await expect(notes).toHaveValue("An afterthought");
    expect(storedAudit(app, id).overall_score).toBe(77);
});

test("the audit dialog stays open during its submit", async ({ page }) => {
    const id = await listNewConversation(page);
    await button(page, "Auditoría rápida").click();
    await page.getByRole("slider", { name: "Empathy" }).press("3");
    await button(page, "Auditar").click();
    const failing = await holdRequest(page, "POST", "**/audit", () =>
        button(page, "Enviar como N/A").click(),
    );
    await failing.abort();
    await expect(button(page, "Auditar")).toBeFocused();

    const submit = await holdRequest(page, "POST", "**/audit", () =>
        button(page, "Auditar").click(),
    );
    await page.keyboard.press("Escape");
    await expect(button(page, "Cerrar")).toBeDisabled();
    await submit.continue();
    await expect(page.getByRole("dialog")).toHaveCount(0);
    expect(storedAudit(app, id).overall_score).toBe(100);
});

test("an auditor who left while the next conversation was looked up stays where they went", async ({
    page,
}) => {
    await listNewConversation(page);
    const lookup = await holdRequest(page, "GET", /queue\/next/, () =>
        openAudit(page),
    );
    await page.keyboard.type("333");
    await page.keyboard.press("Control+Enter");
    await expectTexts(page, "Audit submitted successfully");
    await button(page, "Volver").click();
    await expect(page.getByRole("searchbox")).toBeVisible();
    await lookup.continue();
    await expect(
        page.waitForURL(/review/, { timeout: 1000 }),
    ).rejects.toThrow();
});
