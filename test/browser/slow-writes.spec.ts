import type { Page } from "@playwright/test";

import { calibrationPath } from "@/lib/domain/paths";
import { getMember } from "@/server/team/manage-members";

import { button, expectTexts, mark, storedAudit } from "../support/audit-page";
import { appForFile, expect, test, visitAs } from "../support/browser";
import { startCalibration } from "../support/calibration";
import { holdRequest, loseAnswer } from "../support/network";

const app = appForFile();
const BUSY = { status: 503, json: { error: { message: "Busy just now." } } };
const PAY = "Base salary (monthly) (EUR)";

/** Sends an amendment from 77% to 90%. */
async function holdAmendment(page: Page) {
    const id = await app.world.addConversation();
    await app.world.audit(id, await app.world.addScorecard(), [1, 2, 3]);
    await visitAs(page, app, "admin", "/quality-control/audited");
    await page.locator(`a[href*="/${id}/review"]`).first().click();
    await button(page, "Amend").click();
    await mark(page, "Empathy", "Excellent").click();
    await button(page, "Save changes").click();
    await page.getByLabel("Reason").fill("Misread message");
    const amendment = await holdRequest(page, "POST", "**/amend", () =>
        button(page, "Amend audit").click(),
    );
    return { id, amendment };
}

test("a dialog stays until its write has ended, and keeps what was typed if that fails", async ({
    page,
}) => {
    const { id, amendment } = await holdAmendment(page);
    await expect(button(page, "Cancel")).toBeDisabled();
    await expect(button(page, "Close")).toBeDisabled();
    await page.evaluate(async () => {
        await Promise.allSettled(Object.values(navigation.back()));
    });
    await page.keyboard.press("Escape");
    await page.mouse.click(5, 500);
    await amendment.fulfill(BUSY);
    await expectTexts(page, "Error amending audit", "Busy just now.");
    await expect(page.getByText("An earlier change")).toHaveCount(0);
    await expect(page.getByLabel("Reason")).toHaveValue("Misread message");
    await expect(button(page, "Cancel")).toBeEnabled();

    await expect(button(page, "Amend audit")).toBeFocused();
    await page.keyboard.type("1\n");
    await expectTexts(page, "Audit amended");
    expect(storedAudit(app, id).overall_score).toBe(90);
});

test("after a lost answer, the screen shows what was stored", async ({
    page,
}) => {
    await loseAnswer((await holdAmendment(page)).amendment);
    await expectTexts(page, "may have received the request");
    await button(page, "Cancel").click();
    await button(page, "Discard changes").click();
    await expectTexts(page, "Amended by Test admin", "Overall Score 90%");
});

test("a stored amendment is shown though the reload after it hangs", async ({
    page,
}) => {
    await page.clock.install();
    const { id, amendment } = await holdAmendment(page);
    await holdRequest(page, "GET", `**/api/conversations/${id}`, () =>
        amendment.continue(),
    );
    await page.clock.fastForward(10_000);
    await expectTexts(page, "Audit amended", "Overall Score 90%");
});

test("a form takes no input while it is sent, and gets the focus back if it is refused", async ({
    page,
}) => {
    await app.world.addMembers({
        "Employee ID": 7,
        "Display Name": "Ana",
        "Email": "ana@example.com",
    });
    await visitAs(page, app, "admin", "/team?edit=7");
    const pay = page.getByLabel(PAY, { exact: true });
    const email = page
        .getByRole("dialog")
        .getByRole("textbox", { name: /^Email/ });
    const send = () =>
        holdRequest(page, "PATCH", "**/team/7", async () => {
            await expect(button(page, "Update")).toBeEnabled();
            await page.keyboard.press("Enter");
        });

    await pay.fill("2500");
    const save = await send();
    await page.keyboard.press("Backspace");
    await save.fulfill(BUSY);
    await expect(pay).toBeFocused();
    await expect(pay).toHaveValue("2500");

    const fields = { Email: "Taken" };
    await (
        await send()
    ).fulfill({ status: 400, json: { error: { message: "Refused", fields } } });
    await expect(email).toBeFocused();
    await (await send()).continue();
    await expectTexts(page, "updated successfully");
    expect(getMember(app.world.ctx, 7)[PAY]).toBe(2500);
});

test("a calibration's answers survive paging, and stay as they were sent", async ({
    page,
}) => {
    const { world } = app;
    const id = await world.addConversation();
    const session = await startCalibration(
        world,
        await world.addScorecard(),
        [id, await world.addConversation()],
        ["manager", "auditor"],
    );
    await visitAs(page, app, "auditor", calibrationPath(session.id, id));
    await expectTexts(page, "Overall Score");
    await page.keyboard.type("123");
    await button(page, "Next conversation").click();
    await expectTexts(page, "2 of 2", "Overall Score");
    await button(page, "Previous conversation").click();
    await expectTexts(page, "Overall Score 77%");
    await holdRequest(page, "POST", "**/audits", () =>
        page.keyboard.press("Control+Enter"),
    );
    await mark(page, "Empathy", "Excellent").click();
    await expectTexts(page, "Overall Score 77%");
});

test("an import cannot be switched away from, and says so if it fails after its page was left", async ({
    page,
}) => {
    await visitAs(page, app, "admin", "/data");
    await expect(page.getByLabel("Choose a file")).toBeEnabled();
    await page.getByLabel("Choose a file").setInputFiles({
        name: "chats.csv",
        mimeType: "text/csv",
        buffer: Buffer.from("id,timestamp,body\nx,2026-10-12T10:00Z,Hola\n"),
    });
    const upload = await holdRequest(
        page,
        "POST",
        /imports\/conversations\?/,
        () => button(page, "Import 1 conversation").click(),
    );
    await expect(page.getByRole("radio", { name: "Care team" })).toBeDisabled();
    await button(page, "Home").click();
    await expect(page.getByRole("radio")).toHaveCount(0);
    await upload.fulfill(BUSY);
    await expectTexts(
        page,
        "An earlier change could not be saved",
        "Busy just now.",
    );
});
