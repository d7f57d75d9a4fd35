import { daysOfMonth, monthBefore, monthOf } from "@/lib/domain/calendar";
import { createPlan } from "@/server/coaching/save-plan";
import { today } from "@/server/platform/context";

import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";
import { choose, letFocusReturn, press, rowsOf } from "../support/controls";
import { Floor } from "../support/floor";

const DESK = { width: 1440, height: 900 };

const app = appForFile();
let floor: Floor;
test.beforeAll(async () => {
    floor = await Floor.create(app.world);
});

test("an overturned audit changes the score and the reports but not the closed month, and the lead makes a plan", async ({
    page,
}) => {
    const month = monthBefore(monthOf(today(app.world.ctx)));
    const period = new URLSearchParams(daysOfMonth(month));
    const id = await app.world.addConversation({
        started_at: Date.parse(`${month}-15`),
    });
    const colleague = await app.world.addUser(
        "auditor",
        "second@example.com",
        "Second auditor",
    );
    const score = page.locator("dl", { hasText: "Quality score" });
    const panel = page.getByRole("dialog");

    await test.step("an auditor fails a critical metric", async () => {
        await page.setViewportSize(DESK);
        await visitAs(
            page,
            app,
            "auditor",
            `/quality-control/conversation/${id}`,
        );
        for (const [name, value] of [
            ["Empathy", "Good"],
            ["Response time", "Excellent"],
            ["Problem resolved", "Poor"],
        ])
            await page
                .getByRole("group", { name })
                .getByRole("button", { name: value })
                .click();
        await page
            .getByRole("button", { name: "Fijar a «Problem resolved»" })
            .last()
            .click();
        await page.getByLabel("General Comments").fill("No refund was made");
        await press(page, /^Submit Audit/);
        await expect(page.getByText("Not acknowledged yet.")).toBeVisible();
    });

    await test.step("the agent disputes it on a phone", async () => {
        await visitAs(page, app, "agent", "/my-quality");
        await expect(score).toContainText("score0.0%");
        await expectToFitAPhone(page);
        await expectAccessible(page);
        await press(page, "Read 1 audit");
        await expect(panel).toContainText(
            /No refund was made.*Problem resolved.*¿En qué puedo ayudarte\?/,
        );
        await press(page, "Dispute");
        await press(page, "Send dispute");
        await expect(page.getByText("Say why you disagree")).toBeVisible();
        await page.getByLabel("Reason").fill("Sent too soon");
        await press(page, "Send dispute");
        await press(page, "Withdraw…");
        await press(page, "Withdraw dispute");
        await expect(panel).toContainText("Whole auditWithdrawn");

        await press(page, "Dispute");
        await choose(page, "What you dispute", "Problem resolved");
        await page.getByLabel("Reason").fill("I <b>did</b> refund it");

        await page.route("**/disputes", (route) => route.abort(), { times: 1 });
        await press(page, "Send dispute");
        await expect(
            page.getByText("The dispute could not be sent", { exact: true }),
        ).toBeVisible();
        await press(page, "Send dispute");
        await expect(page.getByLabel("Reason")).toBeHidden();
        await expect(panel).toContainText(
            /Awaiting decision.*I <b>did<\/b> refund it/,
        );
        await expectAccessible(page);
    });

    await test.step("the month is closed, and the author may not decide", async () => {
        await page.setViewportSize(DESK);
        await visitAs(page, app, "admin", `/cost-control?month=${month}`);
        await press(page, "Close month");
        await page
            .getByRole("alertdialog")
            .getByRole("button", { name: "Close month" })
            .click();
        await expect(page.getByText("None has changed since.")).toBeVisible();

        await visitAs(page, app, "auditor", `/reporting?${period}`);
        await expect(score).toContainText("score0.0%");
        await page.goto(`${app.url}/disputes`);
        await press(page, /^Read Test agent's dispute/);
        await expect(panel).toContainText(
            "You wrote this audit, so someone else decides.",
        );
    });

    await test.step("another auditor overturns it", async () => {
        await visitAs(page, app, colleague, "/dashboard");
        await page.getByRole("link", { name: "1 dispute to decide" }).click();
        await expect(rowsOf(page, "Open disputes")).toHaveCount(1);
        await expectAccessible(page);
        await press(page, "Decide the oldest");
        await expect(panel.getByText("Hola")).toBeVisible();
        await page.getByRole("radio", { name: "Amend" }).click();
        await page.getByLabel("Reply to Test agent").fill("You did");
        await page.keyboard.press("Escape");
        await press(page, "Keep editing");
        await press(page, "Send decision");
        await expect(panel).toContainText("Change at least one answer");
        await page.getByRole("radio", { name: "Sí" }).click();
        await expectAccessible(page);
        await press(page, "Send decision");
        await expect(panel).toContainText("The score went from 0% to 93%.");
    });

    await test.step("the reports change and the closed month does not", async () => {
        await visitAs(page, app, "admin", `/reporting?${period}`);
        await expect(score).toContainText("93.0%");
        await page
            .getByRole("navigation", { name: "Reports" })
            .getByRole("link", { name: "Disputes" })
            .click();
        await expect(rowsOf(page, "Disputes by metric")).toHaveText([
            /Problem resolved.*1 of 1.*1 of 1100.0%/,
        ]);
        await expect(rowsOf(page, "Disputes by auditor")).toHaveText([
            /Test auditor.*1 of 1.*1 of 1100.0%/,
        ]);
        await expectAccessible(page);
        await rowsOf(page, "Disputes by auditor")
            .getByRole("link", { name: "1 of 1" })
            .click();
        await expect(rowsOf(page, "Decided disputes")).toHaveText([
            /0% → 93%Audit amended/,
        ]);

        await page.goto(`${app.url}/cost-control?month=${month}&tab=payroll`);
        await expect(rowsOf(page, "Adjustments")).toHaveText([
            /Test agent.*Amended.*0 → 93/,
        ]);
        await expect(
            rowsOf(page, "Scores by agent").getByText("0.0", { exact: true }),
        ).toBeVisible();
    });

    await test.step("the lead makes a plan", async () => {
        await visitAs(page, app, "lead", "/coaching");
        await expect(page.getByRole("main")).toContainText(
            "Coaching ModuleCoaching Center",
        );
        await press(page, "New plan");
        await press(page, "Create plan");
        await expect(panel.getByRole("alert")).toHaveText([
            "Choose an agent",
            "Say what success looks like",
        ]);
        await choose(page, "Agent", "Test agent");
        for (const [field, option] of [
            ["Focus metrics", "Empathy"],
            ["Example audits", `#${id}`],
        ]) {
            await choose(page, field, option);
            await page.keyboard.press("Escape");
        }
        await letFocusReturn(page);
        await page.getByLabel("Goal").fill("Name the feeling first");
        await press(page, "Add action");
        await page
            .getByLabel("Action 1", { exact: true })
            .fill("Shadow a colleague");
        await expectAccessible(page);
        await press(page, "Create plan");
        await expect(page.getByRole("main")).toContainText(
            /Plan for Test agent.*Empathy.*Before 66.7%/,
        );
        await expectAccessible(page);
    });

    await test.step("the agent works on the plan and acknowledges the decision", async () => {
        await visitAs(page, app, "agent", "/coaching");
        await page
            .getByRole("link", { name: "Name the feeling first" })
            .click();
        await page.getByLabel("Shadow a colleague").check();
        await expect(page.getByText("1 of 1 done")).toBeVisible();
        await expect(page.getByRole("button", { name: "Edit" })).toBeHidden();
        await expectToFitAPhone(page);
        await press(page, /Dispute decided/);
        await expect(panel).toContainText(/93%.*Second auditor.*You did/);
        await press(page, "Acknowledge");
        await expect(panel).toContainText("Acknowledged on");
        await page.goBack();
        await expect(
            page.getByRole("button", { name: "Acknowledged" }),
        ).toBeVisible();
    });
});

test("a lead sees who needs help, then edits, completes and deletes their plan", async ({
    page,
}) => {
    await floor.audit(floor.stranger, [3, 3, 1]);
    await createPlan(app.world.as(floor.otherLead), {
        agent_id: floor.stranger.personId,
        goal: "Fix the cause",
        metric_ids: [floor.scorecard.metrics[2].id],
        due_on: today(app.world.ctx),
        actions: [{ text: "Read the guide" }, { text: "Practise" }],
    });
    await visitAs(page, app, floor.otherLead, "/coaching");
    await expect(page.getByRole("main")).toContainText(
        /Stranger.*1 critical failure.*Loses most on Problem resolved/,
    );
    await expectToFitAPhone(page);
    await expectAccessible(page);

    await page.getByRole("link", { name: "Open plan for Stranger" }).click();
    await page.getByLabel("Practise").check();
    await press(page, "Edit");
    await press(page, "Remove action 1");
    await page.getByLabel("Notes").fill("Weekly on Tuesdays");
    await press(page, "Save plan");
    await expect(page.getByRole("main")).toContainText(
        /Weekly on Tuesdays.*1 of 1 donePractise/,
    );
    await press(page, "Complete");
    await expect(page.getByLabel("Practise")).toBeDisabled();

    await page.setViewportSize(DESK);
    await press(page, "Delete plan");
    await press(page, "Delete");
    await press(page, "Make a plan for Stranger");
    await expect(
        page.getByRole("combobox", { name: "Focus metrics" }),
    ).toHaveText("Problem resolved");
    await page.getByLabel("Goal").fill("Half a thought");
    await press(page, "Cancel");
    await press(page, "Keep editing");
    await letFocusReturn(page);
    await page.getByLabel("Goal").clear();
    await press(page, "Cancel");
    await expect(page.getByLabel("Goal")).toBeHidden();
});
