import AxeBuilder from "@axe-core/playwright";
import { test as base, expect, type Page } from "@playwright/test";

import type { Role } from "@/lib/domain/access";
import type { User } from "@/server/platform/context";

import { App, SESSION_COOKIE } from "./app";

export { expect };

/** Radix repeats a toast's text for screen readers for a second, in which `getByText` would find it twice. */
function muteToastEchoes(): void {
    new MutationObserver(() => {
        for (const echo of document.querySelectorAll("body > [role=status]"))
            for (const text of echo.childNodes) text.nodeValue = "";
    }).observe(document, { childList: true, subtree: true });
}

/** Fails any test whose page throws or logs an error. */
export const test = base.extend({
    page: async ({ page }, run) => {
        const errors: string[] = [];
        page.on("pageerror", (error) => errors.push(error.message));
        page.on("console", (message) => {
            // Chromium itself logs every refused request, which tests of failures make on purpose.
            const isRefusal =
                message.text().startsWith("Failed to load resource") &&
                !message.location().url.includes("/_next/");
            if (message.type() === "error" && !isRefusal)
                errors.push(message.text());
        });
        await page.context().addInitScript(muteToastEchoes);
        await run(page);
        expect(errors).toEqual([]);
    },
});

/** One app for the calling test file. */
export function appForFile(
    settings: () =>
        Record<string, string> | Promise<Record<string, string>> = () => ({}),
): App {
    const app = new App();
    test.beforeAll(async () => app.start(await settings()));
    test.afterAll(() => app.stop());
    return app;
}

export async function visitAs(
    page: Page,
    app: App,
    who: Role | User,
    path: string,
): Promise<void> {
    await page.context().addCookies([
        {
            name: SESSION_COOKIE,
            value: await app.cookieOf(who),
            url: app.url,
        },
    ]);
    await page.goto(app.url + path);
}

export async function expectAccessible(page: Page): Promise<void> {
    const { violations } = await new AxeBuilder({ page })
        .setLegacyMode()
        .analyze();
    expect(
        violations.map(({ id, nodes }) => ({
            id,
            nodes: nodes.map((node) => `${node.html} ${node.failureSummary}`),
        })),
    ).toEqual([]);
}

/** Narrows the page to a phone's width, where nothing may scroll sideways. */
export async function expectToFitAPhone(page: Page): Promise<void> {
    await page.setViewportSize({ width: 390, height: 844 });
    await expect
        .poll(() => page.evaluate(() => document.documentElement.scrollWidth))
        .toBeLessThanOrEqual(390);
}
