import type { Page, Route } from "@playwright/test";

import { reviewPagePath } from "@/lib/domain/paths";

import { button, expectTexts, mark, storedAudit } from "../support/audit-page";
import { appForFile, expect, test, visitAs } from "../support/browser";

const app = appForFile();
const BUSY = { status: 503, json: { error: { message: "Busy just now." } } };

/** Does what sends a write, and leaves that write waiting for the test to answer it. */
async function holdWrite(
    page: Page,
    address: string,
    send: () => Promise<void>,
): Promise<Route> {
    let held: Route | undefined;
    await page.route(address, (route) =>
        held || route.request().method() === "GET"
            ? route.continue()
            : (held = route),
    );
    await send();
    await expect.poll(() => Boolean(held)).toBe(true);
    return held!;
}

test("a dialog stays until its write has ended, and keeps what was typed if that fails", async ({
    page,
}) => {
    const id = await app.world.addConversation();
    await app.world.audit(id, await app.world.addScorecard(), [1, 2, 3]);
    await visitAs(page, app, "admin", reviewPagePath(id, "human"));
    await button(page, "Amend").click();
    await mark(page, "Empathy", "Excellent").click();
    await button(page, "Save changes").click();
    await page.getByLabel("Reason").fill("Misread");

    const amendment = await holdWrite(page, "**/amend", () =>
        button(page, "Amend audit").click(),
    );
    await expect(button(page, "Cancel")).toBeDisabled();
    await expect(button(page, "Close")).toBeDisabled();
    await page.keyboard.press("Escape");
    await page.mouse.click(5, 500);
    await amendment.fulfill(BUSY);
    await expectTexts(page, "Error amending audit", "Busy just now.");
    await expect(page.getByText("An earlier change")).toHaveCount(0);
    await expect(page.getByLabel("Reason")).toHaveValue("Misread");
    await expect(button(page, "Cancel")).toBeEnabled();

    await button(page, "Amend audit").click();
    await expectTexts(page, "Audit amended");
    expect(storedAudit(app, id).overall_score).toBe(90);
});

test("a write that fails after its page was left is reported", async ({
    page,
}) => {
    await visitAs(page, app, "auditor", "/profile");
    await page.getByLabel("Name").fill("Sample name");
    const change = await holdWrite(page, "**/api/profile", () =>
        page.getByLabel("Name").press("Enter"),
    );
    await button(page, "Home").click();
    await expect(page.getByLabel("Name")).toHaveCount(0);
    await change.fulfill(BUSY);
    await expectTexts(
        page,
        "An earlier change could not be saved",
        "Busy just now.",
    );
});
