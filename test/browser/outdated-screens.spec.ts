import { reviewPagePath } from "@/lib/domain/paths";
import { submitAmendment, voidAudit } from "@/server/audits/corrections";
import { raiseDispute } from "@/server/disputes/raise-dispute";

import { TestAuditor } from "../support/ai-auditor";
import { button, expectTexts, storedAudit } from "../support/audit-page";
import { appForFile, expect, test, visitAs } from "../support/browser";
import { holdRequest, returnToTab } from "../support/network";
import { submissionFor } from "../support/world";

const auditor = new TestAuditor();
const app = appForFile(() => auditor.start());
test.afterAll(() => auditor.stop());

let scorecard;
test.beforeAll(async () => {
    scorecard = await app.world.addScorecard();
});

test("a reason typed for one audit does not void its replacement", async ({
    page,
}) => {
    const { world } = app;
    const id = await world.addConversation();
    const first = await world.audit(id, scorecard, [1, 1, 1]);
    await visitAs(page, app, "admin", reviewPagePath(id, "human"));
    await button(page, "Void").click();
    await page.getByLabel("Reason").fill("Too harsh");

    await world.db.transact(() =>
        voidAudit(world.as("manager"), first.id, { reason: "Misread" }),
    );
    await world.audit(id, scorecard, [3, 3, 3]);
    await returnToTab(page);
    await expectTexts(page, "Overall Score 100%");
    await expect(page.getByRole("dialog")).toHaveCount(0);
});

test("a dispute's outcome is chosen again once a colleague has amended the audit", async ({
    page,
}) => {
    const { world } = app;
    const id = await world.addConversation();
    const audit = await world.audit(id, scorecard, [1, 3, 3]);
    const dispute = await raiseDispute(world.as("agent"), audit.id, {
        metric_id: scorecard.metrics[0].id,
        reason: "I was kind",
    });
    await visitAs(page, app, "manager", `/disputes?dispute=${dispute.id}`);
    await page.getByRole("radio", { name: "Amend" }).click();
    await page.getByRole("radio", { name: "Parcial" }).click();
    await page.getByLabel("Reply to").fill("You were");

    await submitAmendment(world.as("auditor"), audit.id, {
        reason: "Conceded",
        responses: submissionFor(scorecard, [3, 3, 3]).responses,
    });
    await returnToTab(page);
    await expectTexts(page, "The audit has changed since you chose.");
    await expect(button(page, "Send decision")).toBeDisabled();
    await page.getByRole("radio", { name: "Uphold" }).click();
    await button(page, "Send decision").click();
    await expectTexts(page, "Dispute decided", "You were");
    expect(storedAudit(app, id).overall_score).toBe(100);
});

test("a new audit scores the conversation's agent of today, not the one of an earlier visit", async ({
    page,
}) => {
    const id = await app.world.addConversation();
    const open = () =>
        page.getByRole("link", { name: "Auditar", exact: true }).click();
    await visitAs(page, app, "auditor", `/quality-control/pending?q=${id}`);
    await open();
    await expectTexts(page, "Overall Score");
    await page.goBack();

    await app.world.addConversation({
        id,
        agent_name: "Bea",
        agent_email: "bea@example.com",
    });
    const otherInputs = ["**/scorecards", "**/draft"].map((address) =>
        page.waitForResponse(address),
    );
    const conversation = await holdRequest(
        page,
        "GET",
        `**/api/conversations/${id}`,
        open,
    );
    await Promise.all(otherInputs);
    await expect(page.getByRole("article").first()).toBeVisible();
    await conversation.continue();
    await expectTexts(page, "Overall Score");
    await page.keyboard.type("333");
    await button(page, "Submit Audit").click();
    await expectTexts(page, "Audit submitted successfully");
    expect(storedAudit(app, id).agent_name).toBe("Bea");
});

test("a search typed before the page's script runs is kept, and rows of an earlier one cannot be selected", async ({
    page,
}) => {
    await app.world.addConversations([
        { subject: "Garantía" },
        { subject: "Devolución" },
    ]);
    const search = page.getByRole("searchbox");
    const tick = (subject: string) =>
        page
            .getByRole("row")
            .filter({ hasText: subject })
            .getByRole("checkbox")
            .click();
    const typed = search.fill("garantia");
    await page.route("**/_next/static/**/*.js", (route) =>
        typed.then(() => route.continue()),
    );
    await visitAs(page, app, "auditor", "/quality-control/pending");
    await expect(page).toHaveURL(/q=garantia/);
    await expectTexts(page, "Garantía");
    await expect(page.getByText("Devolución")).toHaveCount(0);

    const list = await holdRequest(
        page,
        "GET",
        /api\/conversations\?.*devolucion/,
        () => search.fill("devolucion"),
    );
    await tick("Garantía");
    await list.continue();
    await tick("Devolución");
    await expectTexts(page, "Ha seleccionado 1 conversación.");
});

test("a month cannot be closed while its loose ends are unknown", async ({
    page,
}) => {
    const id = await app.world.addConversation({
        started_at: Date.parse("2026-11-02"),
    });
    await app.world.audit(id, scorecard, [3, 3, 3]);
    await page.route(
        /reports\/coverage/,
        (route) => route.fulfill({ status: 503 }),
        { times: 1 },
    );
    await visitAs(page, app, "admin", "/cost-control?month=2026-11");
    await button(page, "Close month").click();
    const question = page.getByRole("alertdialog");
    await expect(question).toContainText("could not be checked");
    await expect(button(question, "Close month")).toBeDisabled();
    await button(question, "Try again").click();
    await expect(button(question, "Close month")).toBeEnabled();
});
