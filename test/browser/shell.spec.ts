import type { Page } from "@playwright/test";

import { changeAccount } from "@/server/accounts/change-account";

import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";
import { latestToast } from "../support/controls";
import { startServer } from "../support/server";
import { PASSWORD } from "../support/world";

const app = appForFile();

async function signInWith(page: Page, password: string): Promise<void> {
    await page.getByLabel("Password", { exact: true }).fill(password);
    await page.getByRole("button", { name: "Sign in" }).click();
}

test("signing in leads back to the page asked for, and signing out closes it again", async ({
    page,
}) => {
    await page.goto(`${app.url}/team/accounts?role=lead`);
    await expect(
        page.getByText("Sign in to access your dashboard"),
    ).toBeVisible();
    await expect(page.getByText("Contact your administrator")).toBeVisible();
    await signInWith(page, "");
    await signInWith(page, "");
    await expect(page.getByText("Please fill in all fields")).toHaveCount(1);
    await page.keyboard.press("Escape");
    await expect(latestToast(page)).toBeHidden({ timeout: 2000 });
    await page.getByLabel("Email").fill("admin@example.com");
    await signInWith(page, "not the password");
    for (const text of [
        "Authentication failed",
        "Please check your credentials and try again.",
        "Invalid credentials",
    ]) {
        await expect(page.getByText(text)).toBeVisible();
    }
    await expect(page.getByRole("button", { name: "Sign in" })).toBeFocused();
    await expectAccessible(page);

    await signInWith(page, PASSWORD);
    await expect(page).toHaveURL(`${app.url}/team/accounts?role=lead`);
    await expect(page.getByText("Showing 1 to 1 of 1 results")).toBeVisible();
    await page.getByRole("button", { name: "Home" }).click();
    await expect(
        page.getByRole("heading", { name: "Welcome to Quilate, Test admin!" }),
    ).toBeVisible();
    await expect(page).toHaveTitle("Home · Quilate");
    await expect(page.getByRole("button", { name: "Home" })).toBeHidden();
    await page.getByRole("button", { name: "Account menu" }).click();
    await expect(page.getByRole("menuitem")).toHaveText([
        "Profile Settings",
        "Sign out",
    ]);
    await expectAccessible(page);

    await page.getByRole("menuitem", { name: "Sign out" }).click();
    await expect(page).toHaveURL(`${app.url}/login`);
    await page.goto(app.url);
    await expect(page).toHaveURL(`${app.url}/login`);
    await expectToFitAPhone(page);
});

test("each role gets its own home cards, and a closed or unknown page says so", async ({
    page,
}) => {
    const staff = ["Quality Control", "Reporting", "Coaching", "Cost Control"];
    for (const [role, cards] of [
        ["admin", [...staff, "Team"]],
        ["auditor", staff],
        ["agent", ["My Quality", "Coaching"]],
    ] as const) {
        await visitAs(page, app, role, "/");
        await expect(
            page.getByRole("list", { name: "Sections" }).getByRole("heading"),
        ).toHaveText(cards);
    }
    await expect(
        page.getByRole("navigation", { name: "Sections" }).getByRole("link"),
    ).toHaveText(["My Quality", "Coaching"]);

    await page.goto(`${app.url}/team/activity`);
    await expect(
        page.getByText(
            "Access denied. This page is only available to administrators.",
        ),
    ).toBeVisible();
    expect((await page.goto(`${app.url}/no/such/100%`))?.status()).toBe(404);
    await expect(page.getByText("Oops! Page not found")).toBeVisible();
    await expectAccessible(page);
    await page.getByRole("link", { name: "Return to Home" }).click();
    await expect(page).toHaveURL(`${app.url}/dashboard`);
});

test("the sidebar follows a change of role on the next page", async ({
    page,
}) => {
    const user = await app.world.addUser("admin", "demoted@example.com");
    const links = page
        .getByRole("navigation", { name: "Sections" })
        .getByRole("link");
    await visitAs(page, app, user, "/profile");
    await page.getByRole("switch", { name: "Daily digest" }).waitFor();
    await changeAccount(app.world.ctx, user.id, { role: "agent" });
    await links.getByText("Team").click();
    await expect(links).toHaveText(["My Quality", "Coaching"]);
});

test("the sidebar collapses, is remembered, changes its layout and slides in on a phone", async ({
    page,
    context,
}) => {
    const sidebar = page.locator("aside");
    const loaded = page.getByRole("switch", { name: "Daily digest" });
    await visitAs(page, app, "admin", "/profile");
    await loaded.waitFor();
    await expect(sidebar).toHaveCSS("width", "256px");
    await page.keyboard.press("Control+b");
    await expect(sidebar).toHaveCSS("width", "48px");
    const cookie = (await context.cookies()).find(
        ({ name }) => name === "sidebar:state",
    )!;
    expect(cookie.value).toBe("false");
    expect(cookie.expires - Date.now() / 1000).toBeCloseTo(604_800, -2);

    await page.reload();
    await loaded.waitFor();
    await expect(sidebar).toHaveCSS("width", "48px");
    await page.getByRole("link", { name: "Reporting" }).hover();
    await expect(page.getByRole("tooltip")).toHaveText("Reporting");
    await page.keyboard.press("Escape");
    await expect(page.getByRole("tooltip")).toBeHidden();
    await page.getByRole("link", { name: "Coaching" }).focus();
    await expect(page.getByRole("tooltip")).toHaveText("Coaching");
    await page.getByRole("radio", { name: "Never collapse" }).click();
    await expect(sidebar).toHaveCSS("width", "256px");
    await page.getByRole("radio", { name: "Hide" }).click();
    await expect(sidebar).toBeHidden();
    await page.keyboard.press("Meta+b");
    await page.getByRole("radio", { name: "Right" }).click();
    await expect
        .poll(async () => (await sidebar.boundingBox())?.x)
        .toBeGreaterThan(1100);

    await expectToFitAPhone(page);
    await page.getByRole("button", { name: "Toggle sidebar" }).click();
    await expect(page.getByRole("dialog")).toHaveCSS("width", "288px");
    await expectAccessible(page);
    await page.getByRole("link", { name: "Team" }).click();
    await expect(page.getByRole("dialog")).toBeHidden();

    // At twice the text size, a laptop has the phone's layout too.
    await expect(page).toHaveURL(`${app.url}/team`);
    const settings = await context.newCDPSession(page);
    await settings.send("Page.setFontSizes", { fontSizes: { standard: 32 } });
    await expect(
        page.getByRole("button", { name: "Account menu" }),
    ).toBeInViewport({ ratio: 1 });
    await page.setViewportSize({ width: 1440, height: 900 });
    await page.getByRole("button", { name: "Toggle sidebar" }).click();
    await expect(page.getByRole("dialog", { name: "Menu" })).toBeVisible();
});

test("an expired session is renewed in place, keeping what was typed", async ({
    page,
    context,
}) => {
    await visitAs(page, app, "lead", "/profile");
    await page.getByRole("switch", { name: "Daily digest" }).waitFor();
    await page.getByLabel("Name").fill("Beatriz <b>Olmedo</b>");
    await context.clearCookies();
    await page.getByRole("button", { name: "Save name" }).click();
    await expect(
        page.getByRole("dialog", { name: "Your session has expired" }),
    ).toBeVisible();
    await expectAccessible(page);
    await signInWith(page, PASSWORD);
    await page.getByRole("button", { name: "Save name" }).click();
    await expect(page.getByRole("banner")).toContainText(
        "Beatriz <b>Olmedo</b>",
    );
});

test("a silent server is retried, a failed list or menu can be tried again, and a crash leaves the shell", async ({
    page,
}) => {
    let answer;
    await page.route("**/api/accounts?*", (route) =>
        answer ? route.fulfill(answer) : route.abort(),
    );
    await visitAs(page, app, "admin", "/team/accounts");
    await expect(
        page.getByText("The server is not answering. Trying again..."),
    ).toBeVisible();
    answer = {
        status: 503,
        json: { error: { message: "The database is locked." } },
    };
    await expect(page.getByText("The database is locked.")).toBeVisible();

    // The missing script and the crash below are both logged, rightly.
    page.removeAllListeners("console");
    await page.route("**/_next/static/**", (route) => route.abort());
    await page.getByRole("button", { name: "Account menu" }).click();
    await expect(page.getByText("Check your connection")).toBeVisible();
    await page.unroute("**/_next/static/**");
    await page.getByRole("button", { name: "Account menu" }).click();
    await expect(page.getByRole("menu")).toBeVisible();

    answer = { json: {} };
    await page.getByRole("button", { name: "Try again" }).click();
    await expect(page.getByText("Unexpected Application Error!")).toBeVisible();
    await page.getByRole("button", { name: "Home", exact: true }).click();
    await expect(
        page.getByText("Choose a section to get started"),
    ).toBeVisible();
});

test("a fresh install says how to add the first administrator, and that it has no mail", async ({
    page,
}) => {
    const fresh = await startServer({
        DATABASE_PATH: `${app.world.folder}/fresh.db`,
    });
    try {
        await page.goto(fresh.url);
        await expect(page.getByText("npm run ops -- add-user")).toBeVisible();
        await page.getByRole("link", { name: "Forgot password?" }).click();
        await expect(
            page.getByText("This installation cannot send mail"),
        ).toBeVisible();
        await page.close();
    } finally {
        await fresh.stop();
    }
});
