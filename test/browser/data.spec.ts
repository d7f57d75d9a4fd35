import { text } from "node:stream/consumers";
import type { Page } from "@playwright/test";

import { listMessages } from "@/server/conversations/read-conversations";
import { sql } from "@/server/platform/sql";

import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";
import { choose, press } from "../support/controls";
import { fixture } from "../support/imports";

const app = appForFile();
test.describe.configure({ mode: "serial" });

async function upload(
    page: Page,
    name: string,
    content = fixture(name),
): Promise<void> {
    const input = page.getByLabel("Choose a file");
    await expect(input).toBeEnabled();
    await input.setInputFiles({
        name,
        mimeType: "text/plain",
        buffer: Buffer.from(content),
    });
}

test("a new administrator follows the checklist and imports the files they have", async ({
    page,
}) => {
    await visitAs(page, app, "admin", "/dashboard");
    await expect(page.getByText("1 of 4 steps done")).toBeVisible();
    await expectAccessible(page);
    await page.getByRole("link", { name: "Choose a file" }).click();

    await upload(page, "report.pdf", "%PDF-1.7");
    await expect(page.getByText("This is a PDF")).toBeVisible();
    await press(page, "Choose another file");

    await upload(page, "zendesk-export.json");
    await expect(
        page.getByRole("row", {
            name: /701 17 Nov 2026, 10:00 Consulta 701 Raúl Cañas/,
        }),
    ).toBeVisible();
    await expect(
        page.getByRole("row", { name: "5 Skipped Ticket 705 is deleted" }),
    ).toBeVisible();
    expect(app.world.db.value(sql`SELECT count(*) FROM conversations`)).toBe(0);
    await press(page, "Import 9 conversations");
    await expect(page.getByText("Imported 9 conversations")).toBeVisible();
    await press(page, "Import another file");

    await upload(
        page,
        "chats.csv",
        "Caso;Fecha;Texto\n1;12/11/2026 10:00;Hola\n2;mañana;Adiós\n",
    );
    await expect(page.getByText("Which column holds what?")).toBeVisible();
    await choose(page, "Caso", /^id\b/);
    await choose(page, "Texto", /^body/);
    await choose(page, "Fecha", /^timestamp/);
    await expect(
        page.getByText("Which comes first, the day or the month?"),
    ).toBeVisible();
    await choose(page, "Date order", /^Day first/);
    await expect(
        page.getByRole("row", { name: /12 Nov 2026, 10:00/ }),
    ).toBeVisible();
    await expect(
        page.getByRole("row", {
            name: /3 Rejected timestamp: “mañana” is not a date/,
        }),
    ).toBeVisible();
    await expectAccessible(page);
    await expectToFitAPhone(page);
    await press(page, "Import 1 conversation");
    await press(page, "Import another file");
    await upload(page, "more.csv", "Caso;Fecha;Texto\n3;13/11/2026;Buenas\n");
    await expect(
        page.getByRole("row", { name: /13 Nov 2026.*Buenas/ }),
    ).toBeVisible();
    await press(page, "Choose another file");

    await page.getByRole("radio", { name: "Care team" }).click();
    await upload(page, "team.csv");
    await press(page, "Import 3 members");
    await expect(page.getByText("Imported 3 members")).toBeVisible();
    await page.getByRole("link", { name: "Continue setting up" }).click();
    await expect(page.getByText("3 of 4 steps done")).toBeVisible();

    await page.goto(`${app.url}/data?to=2026-11-17`);
    await expect(page.getByText("4 days without conversations")).toBeVisible();
    await press(page, "chats.csv");
    await expect(page).toHaveURL(/import=2/);
    await expect(page.getByRole("dialog")).toContainText("is not a date");
});

test("an administrator takes the data out, and is told how much will go before erasing", async ({
    page,
}) => {
    await app.world.audit("701", await app.world.addScorecard(), [1, 2, 3]);
    const old = await app.world.addConversation({
        started_at: Date.parse("1990-01-01"),
    });
    await visitAs(page, app, "admin", "/data/export?separator=semicolon");
    const download = page.waitForEvent("download");
    await page.getByRole("link", { name: "Download all audits" }).click();
    expect(await text(await (await download).createReadStream())).toContain(
        "1;701;2026-11-17;E-mail;es;Raúl Cañas",
    );
    await expectAccessible(page);

    await page.getByRole("link", { name: "Privacy" }).click();
    await page.getByLabel("Conversation ID").fill("701");
    await press(page, "Erase…");
    await expect(page.getByRole("alertdialog")).toContainText(
        /Consulta 701.*3 messages.*1 audit/,
    );
    await expectAccessible(page);
    await press(page, "Erase content");
    await expect(page.getByRole("alertdialog")).toBeHidden();
    expect(listMessages(app.world.ctx, "701")).toEqual([]);

    await page.getByLabel("Days to keep content").fill("10000");
    await press(page, "Turn on…");
    await expect(
        page.getByText("1 conversation will be erased now."),
    ).toBeVisible();
    await press(page, "Set the period");
    await expect(page.getByRole("button", { name: "Turn off" })).toBeVisible();
    await expectToFitAPhone(page);
    await expect
        .poll(() => listMessages(app.world.ctx, old), { timeout: 15_000 })
        .toEqual([]);
    expect(listMessages(app.world.ctx, "702")).toHaveLength(3);
});
