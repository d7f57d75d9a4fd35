import type { Page } from "@playwright/test";

import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";
import { Client } from "../support/client";
import { letFocusReturn } from "../support/controls";
import { linkIn, startMailbox, type Mailbox } from "../support/mailbox";

let mailbox: Mailbox;
const app = appForFile(async () => (mailbox = await startMailbox()).settings);
test.afterAll(() => mailbox.stop());

const press = (page: Page, name: string) =>
    page.getByRole("button", { name, exact: true }).click();

async function chooseRole(page: Page, name: string): Promise<void> {
    await page.getByRole("combobox", { name: "Role" }).click();
    await page.getByRole("option", { name }).click();
}

async function choosePassword(
    page: Page,
    link: string,
    password: string,
): Promise<void> {
    await page.goto(link);
    await press(page, "Set password and sign in");
    await expect(page.getByText("Use at least 8 characters")).toBeVisible();
    await expectAccessible(page);
    await page.getByLabel("New password").fill(password);
    await press(page, "Set password and sign in");
    await expect(page).toHaveURL(`${app.url}/dashboard`);
}

test("an administrator invites people, by hand where mail fails, and one of them joins", async ({
    page,
}) => {
    await app.world.addMembers(
        {
            "Employee ID": 1,
            "Email": "ines@example.com",
            "Display Name": "Inés Carvalho",
            "Team": "Pagos",
        },
        {
            "Employee ID": 2,
            "Email": "hugo@example.com",
            "Display Name": "Hugo Salcedo",
            "Team": "Pagos",
        },
        {
            "Employee ID": 3,
            "Email": "nadia@example.com",
            "Display Name": "Nadia Benali",
            "Team": "Entregas",
        },
    );
    await visitAs(page, app, "admin", "/team/accounts?status=invited");
    await expect(page.getByText("No accounts match")).toBeVisible();
    await press(page, "Invite people");
    await page.getByRole("tab", { name: "From the care team" }).click();
    await page.getByLabel("Search by name, address, job or team").fill("pagos");
    await page.getByLabel("All 2").check();
    await expectAccessible(page);
    await press(page, "Invite 2 people");
    await expect(page.getByText("went to 2 people")).toBeVisible();
    await press(page, "Done");

    mailbox.refusing = true;
    await press(page, "Invite people");
    await page
        .getByRole("textbox", { name: "Email" })
        .fill("agent@example.com");
    await page.getByRole("textbox", { name: "Name" }).fill("Marta Quiroga");
    await chooseRole(page, "Auditor");
    await press(page, "Invite");
    await expect(
        page.getByRole("textbox", { name: "Email" }),
    ).toHaveAccessibleDescription(/already has an account/);
    await page
        .getByRole("textbox", { name: "Email" })
        .fill("marta@example.com");
    await press(page, "Invite");
    await expect(page.getByText("Mailbox unavailable")).toBeVisible();
    await expect(page.getByLabel("Link for marta@example.com")).toHaveValue(
        /set-password/,
    );
    mailbox.refusing = false;
    await press(page, "Done");
    await expect(page.getByRole("row", { name: "Invited" })).toHaveText([
        /Hugo.*Agent/,
        /Inés.*Agent/,
        /Marta.*Auditor/,
    ]);
    await expectAccessible(page);
    await expectToFitAPhone(page);

    await choosePassword(
        page,
        linkIn(mailbox.received.find(({ to }) => to === "ines@example.com")),
        "una clave nueva",
    );
    await expect(
        page.getByText("Welcome to Quilate, Inés Carvalho!"),
    ).toBeVisible();
});

test("an administrator edits an account, its tokens and its access, and the log shows it", async ({
    page,
}) => {
    await visitAs(
        page,
        app,
        "admin",
        `/team/accounts?account=${app.world.users.admin.id}`,
    );
    await chooseRole(page, "Agent");
    await press(page, "Save changes");
    await expect(
        page.getByText("is the last active administrator"),
    ).toBeVisible();
    await press(page, "Close");

    await press(page, "Manage Test lead");
    await chooseRole(page, "Auditor");
    await letFocusReturn(page);
    await page.getByLabel("Languages").fill("ES, pt");
    await press(page, "Save changes");
    await expect(page.getByText("Account saved")).toBeVisible();
    await page.getByLabel("What the token is for").fill("Nightly import");
    await page.getByRole("button", { name: "Create token" }).dblclick();
    const program = new Client(app.url, {
        authorization: `Bearer ${await page.getByLabel("New token").inputValue()}`,
    });
    expect((await program.get("/profile")).body).toMatchObject({
        name: "Test lead",
    });
    await expectAccessible(page);
    await press(page, "Revoke Nightly import");
    await press(page, "Revoke");
    await expect(page.getByLabel("New token")).toBeHidden();
    expect((await program.get("/profile")).status).toBe(401);
    await press(page, "Deactivate");
    await page
        .getByRole("alertdialog")
        .getByRole("button", { name: "Deactivate" })
        .click();
    await expect(
        page.getByRole("button", { name: "Reactivate" }),
    ).toBeVisible();
    await press(page, "Close");
    await expect(
        page.getByRole("button", { name: "Manage Test lead" }),
    ).toBeFocused();

    await page.getByRole("link", { name: "Activity" }).click();
    await press(page, "Who");
    await page.getByRole("option", { name: "Test admin" }).click();
    await press(page, "Dates");
    await page.getByRole("grid").waitFor();
    await expectAccessible(page);
    await press(page, "Last 7 days");
    await expect(page).toHaveURL(/actor_id=\d+&from=/);
    await page.reload();
    await expect(
        page.getByRole("button", { name: "Who: Test admin" }),
    ).toBeVisible();
    await expect(
        page.getByRole("cell", { name: "lead@example.com" }),
    ).toHaveText([
        "Deactivated lead@example.com",
        'Revoked the API token "Nightly import" of lead@example.com',
        'Created the API token "Nightly import" for lead@example.com',
        "Set the languages of lead@example.com to es, pt",
        "Changed the role of lead@example.com from lead to auditor",
    ]);
    await expectToFitAPhone(page);
});

test("a forgotten password is reset once by mail, then changed in Profile Settings", async ({
    page,
}) => {
    await page.goto(`${app.url}/forgot-password`);
    await press(page, "Send reset link");
    await expect(page.getByText("Enter a valid e-mail address")).toBeVisible();
    await expectAccessible(page);
    await page.getByLabel("Email").fill("agent@example.com");
    await press(page, "Send reset link");
    await expect(page.getByText("Check your inbox")).toBeVisible();
    await expect
        .poll(() => mailbox.received.at(-1)?.to)
        .toBe("agent@example.com");
    const link = linkIn(mailbox.received.at(-1));
    await choosePassword(page, link, "the second password");
    await page.goto(link);
    await expect(
        page.getByText("This link has expired or was already used"),
    ).toBeVisible();

    const otherDevice = await app.as("agent");
    await page.goto(`${app.url}/profile`);
    await page.getByRole("switch", { name: "Daily digest" }).click();
    await expect(page.getByText("Daily digest turned off")).toBeVisible();
    await page.getByLabel("Current password").fill("a wrong guess");
    await page.getByLabel("New password").fill("the third password");
    await press(page, "Change password");
    await expect(
        page.getByText("That is not your current password."),
    ).toBeVisible();
    await expectAccessible(page);
    await page.getByLabel("Current password").fill("the second password");
    await press(page, "Change password");
    await expect(page.getByText("Password changed")).toBeVisible();
    expect((await otherDevice.get("/profile")).status).toBe(401);
    await page.reload();
    await expect(
        page.getByRole("switch", { name: "Daily digest" }),
    ).not.toBeChecked();
});
