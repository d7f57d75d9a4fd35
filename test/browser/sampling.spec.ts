import { HOUR_MS } from "@/lib/domain/calendar";

import { button, expectTexts, mark } from "../support/audit-page";
import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";

const app = appForFile();

test("a manager draws and reassigns a sample, and an auditor works it from their queue", async ({
    page,
}) => {
    const { world } = app;
    const scorecard = await world.addScorecard({ sampling_amount: 3 });
    await world.addUser("auditor", "second@example.com", "Second auditor");
    const at = (index: number) => ({
        started_at: Date.parse("2026-11-02") + index * HOUR_MS,
    });
    const quiet = {
        agent_name: "Quiet agent",
        agent_email: "quiet@example.com",
    };
    const [onlyEligible] = await world.addConversations([
        { ...at(0), ...quiet },
        { ...at(1), ...quiet, ticket_status: "open" },
        ...[2, 3, 4, 5, 6].map(at),
    ]);
    const dialog = page.getByRole("dialog");

    await visitAs(page, app, "manager", "/sampling?month=2026-10");
    await page.getByRole("button", { name: "Draw sample" }).click();
    await dialog.getByRole("button", { name: "Draw" }).click();
    await expect(page.getByText("Nothing to audit yet.")).toBeVisible();

    await page.goto(`${app.url}/sampling?month=2026-11`);
    await page.getByRole("button", { name: "Draw sample" }).click();
    await dialog.getByLabel("Seed").fill("4.5");
    await expect(dialog.getByText("Use a whole number")).toBeVisible();
    await dialog.getByLabel("Seed").fill("4521");
    await expect(dialog.getByRole("row")).toHaveText([
        /Auditor/,
        /Second auditor.*\+2/,
        /Test auditor.*\+2/,
    ]);
    await expectAccessible(page);
    await dialog.getByRole("button", { name: "Draw" }).click();
    await expect(page.getByText("0 of 4 audited")).toBeVisible();
    await expect(page.getByText("Seed 4521")).toBeVisible();

    await page.getByRole("link", { name: "See coverage" }).click();
    await expect(
        page.getByRole("row", { name: "Quiet agent" }).getByRole("cell"),
    ).toHaveText([
        "Quiet agent",
        "N/A",
        "3",
        "1",
        "0",
        /2 shortOnly 2 conversations.*, 1 still open/,
    ]);
    await page.getByRole("link", { name: "Auditors" }).click();
    await page
        .getByRole("row", { name: "Second auditor" })
        .getByRole("button", { name: "Reassign" })
        .click();
    await dialog.getByRole("combobox", { name: "Give to" }).click();
    await page.getByRole("option", { name: "Test auditor" }).click();
    await page.keyboard.press("Escape");
    await dialog.getByRole("button", { name: "Reassign" }).click();
    await expect(page.getByRole("row")).toHaveText([
        /Auditor/,
        /Test auditor4/,
    ]);

    await world.audit(onlyEligible, scorecard, []);
    await visitAs(page, app, "auditor", "/dashboard");
    await expect(
        page.getByRole("heading", { name: "3 conversations to audit" }),
    ).toBeVisible();
    await page.getByRole("link", { name: "Open my queue" }).click();
    await expect(page.getByText("1 de 4 auditadas")).toBeVisible();
    const links = page.getByRole("link", { name: "Auditar" });
    await expect(links).toHaveCount(3);
    const skipped = (await links.first().getAttribute("href"))!;
    await expect(
        page.getByRole("link", { name: "Abrir la siguiente" }),
    ).toHaveAttribute("href", skipped);

    await page.getByRole("button", { name: "Omitir" }).first().click();
    await dialog.getByRole("button", { name: "Omitir y sortear otra" }).click();
    await expect(dialog.getByText("Indique por qué la omite")).toBeVisible();
    await dialog.getByLabel("Motivo").fill("Es spam");
    await dialog.getByRole("button", { name: "Omitir y sortear otra" }).click();
    await expect(page.locator(`a[href="${skipped}"]`)).toHaveCount(0);
    await expect(links).toHaveCount(3);
    await page.getByRole("button", { name: "Todas", exact: true }).click();
    await expect(links).toHaveCount(6);

    await page.goto(`${app.url}/dashboard`);
    await page.getByRole("link", { name: "Audit the next" }).click();
    await expectTexts(page, "3 left in your queue");
    const spam = page.url();
    await button(page, "Skip").click();
    await dialog.getByLabel("Reason").fill("A duplicate");
    await button(dialog, "Skip and draw another").click();
    await expect(page).not.toHaveURL(spam);

    // A draft's scores do not follow the ticket when an import hands it to another agent.
    const id = page.url().split("/").at(-1)!;
    await expect(mark(page, "Empathy", "N/A")).toBeFocused();
    await page.keyboard.type("123");
    await expectTexts(page, "Draft saved");
    await world.addConversation({ id, ...at(2), ...quiet, messages: [] });
    await page.goto(`${app.url}/dashboard`);
    await page.getByRole("link", { name: `#${id}` }).click();
    await expectTexts(page, "The ticket has changed hands.");
    await button(page, "Submit Audit").click();
    await expectTexts(page, "Choose the agent to score.");
    await page.getByLabel("Agent scored").click();
    await page.getByRole("option", { name: "Test agent" }).click();
    await button(page, "Submit Audit").click();
    await expectTexts(page, "Agent scoredTest agent");

    await visitAs(page, app, "manager", "/sampling/2");
    await page.getByRole("link", { name: "Read the reasons" }).click();
    await expect(page.getByText("Test auditor: Es spam")).toBeVisible();
    await expectToFitAPhone(page);
    await expectAccessible(page);
});
