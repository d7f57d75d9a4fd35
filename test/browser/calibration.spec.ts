import type { Page } from "@playwright/test";

import type { Scorecard } from "@/lib/domain/scorecards/schemas";
import { submitCalibrationAudit } from "@/server/calibration/turns";
import { getConversation } from "@/server/conversations/read-conversations";

import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";
import { startCalibration } from "../support/calibration";
import { submissionFor } from "../support/world";

const app = appForFile();
let scorecard: Scorecard;

test.beforeAll(async () => {
    scorecard = await app.world.addScorecard();
    await app.world.addConversations([{}, {}, {}]);
    await app.world.audit("1002", scorecard, [1, 2, 3], "admin");
});

async function press(page: Page, ...keys: string[]): Promise<void> {
    for (const key of keys) await page.keyboard.press(key);
}

test("a manager starts a session, and an auditor scores it blind from the keyboard and reads the result", async ({
    page,
}) => {
    const { world } = app;
    await visitAs(page, app, "manager", "/calibration");
    await expect(page.getByText("No sessions yet")).toBeVisible();
    await page.getByRole("button", { name: "New session" }).click();
    await page.getByRole("button", { name: "Start session" }).click();
    await expect(page.getByText("Choose at least two auditors")).toBeVisible();

    async function choose(field: string, ...options: string[]): Promise<void> {
        await page.getByRole("combobox", { name: field, exact: true }).click();
        for (const name of options)
            await page.getByRole("option", { name }).click();
    }
    await page.getByLabel("Name").fill("Tone check");
    await choose("Scorecard", "Atención general");
    await choose("Auditors", "Test manager", "Test auditor");
    await press(page, "Escape");
    await choose("Reference auditor", "Test manager");
    await page.getByRole("checkbox", { name: "#1001" }).check();
    await page.getByRole("radio", { name: "Audited" }).click();
    await page.getByRole("checkbox", { name: "#1002" }).check();
    await expectAccessible(page);
    await page.getByRole("button", { name: "Start session" }).click();
    await expect(
        page.getByRole("heading", { name: "Tone check", level: 1 }),
    ).toBeVisible();
    const id = Number(page.url().split("/").at(-1));
    for (const conversationId of ["1001", "1002"])
        await submitCalibrationAudit(
            world.as("manager"),
            { id, conversationId },
            submissionFor(scorecard, []),
        );

    await visitAs(
        page,
        app,
        "auditor",
        "/quality-control/conversation/1002/review",
    );
    await expect(page.getByText("Hidden until you score it")).toBeVisible();
    await page.goto(`${app.url}/dashboard`);
    await page
        .getByRole("link", { name: "2 calibration audits to score" })
        .click();
    await page.getByRole("link", { name: "Tone check" }).click();
    await page.getByRole("link", { name: "Start scoring" }).click();

    const note = page.getByLabel("Notes on Empathy");
    await expect(page.getByRole("group", { name: "Empathy" })).toBeVisible();
    await press(page, "n");
    await note.fill("A little cold");
    await press(page, "Escape", "2");
    await expect(page.getByText("Draft saved")).toBeVisible();
    expect(getConversation(world.ctx, "1001").status).toBe("pending");
    await page.reload();
    await expect(note).toHaveValue("A little cold");
    await expectAccessible(page);

    await page.route("**/audits", (route) => route.abort(), { times: 1 });
    await press(page, "ArrowDown", "3", "3", "Control+Enter");
    await expect(
        page.getByText("Error submitting audit", { exact: true }),
    ).toBeVisible();
    await expect(note).toHaveValue("A little cold");
    await press(page, "Control+Enter");
    await expect(
        page.getByRole("heading", { name: "Calibrar Conversación #1002" }),
    ).toBeVisible();
    await expect(page.getByRole("group", { name: "Empathy" })).toContainText(
        "Score: N/A",
    );
    await expect(note).toBeHidden();
    await press(page, "2", "3", "3", "Control+Enter");

    await expect(
        page.getByText("4 of 6 answers match the reference"),
    ).toBeVisible();
    await expect(
        page.getByText(
            "The reference chose Excellent where another auditor chose Good (2 times).",
        ),
    ).toBeVisible();
    await choose("Conversation", "#1002");
    await expect(page).toHaveURL(/conversation=1002/);
    await expect(
        page.getByRole("row", { name: "Empathy" }).getByRole("cell"),
    ).toHaveText(["Excellent", "Good", "Poor"]);
    await expectAccessible(page);
    await expectToFitAPhone(page);

    await page.getByRole("link", { name: "Messages and notes" }).click();
    await page.getByRole("button", { name: "Previous conversation" }).click();
    await expect(page.getByText("A little cold")).toBeVisible();
    await expectAccessible(page);
    await expectToFitAPhone(page);
});

test("an administrator closes a session that someone never finishes, and deletes one made by mistake", async ({
    page,
}) => {
    const start = () =>
        startCalibration(
            app.world,
            scorecard,
            ["1003"],
            ["manager", "auditor"],
        );
    const stalled = await start();
    await stalled.score("manager", "1003");
    await visitAs(page, app, "admin", `/calibration/${stalled.id}`);
    await page.getByRole("button", { name: "Close early" }).click();
    await expect(page.getByRole("alertdialog")).toContainText(
        "Test auditor: 1 conversation",
    );
    await page.getByRole("button", { name: "Close session" }).click();
    await expect(page.getByText("Closed early")).toBeVisible();
    await expect(page.getByText("No agreement to show")).toBeVisible();
    await expectAccessible(page);

    await page.goto(`${app.url}/calibration/${(await start()).id}`);
    await page.getByRole("button", { name: "Delete" }).click();
    await page.getByRole("button", { name: "Delete session" }).click();
    await expect(page.getByRole("link", { name: "Weekly" })).toContainText(
        "Closed early",
    );
    await expectToFitAPhone(page);
});
