import { getMember, updateMember } from "@/server/team/manage-members";

import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";
import { latestToast } from "../support/controls";

const app = appForFile();

test("an administrator finds, adds, reads, edits and deletes care-team members", async ({
    page,
}) => {
    await app.world.addMembers(
        ...Array.from({ length: 121 }, (_, index) => ({
            "Employee ID": index + 1,
            "Display Name": `Member ${100 + index}`,
            "Email": `member${index}@example.com`,
            "Team": index < 3 ? "Atención" : "Pagos",
        })),
    );
    const button = (name: string) =>
        page.getByRole("button", { name, exact: true });
    const dialog = page.getByRole("dialog");
    const field = (name: string) => dialog.getByLabel(name, { exact: true });
    const toast = latestToast(page);

    await visitAs(page, app, "admin", "/team?page=7");
    await button("Delete Member 220").click();
    await expect(
        page.getByText("Are you sure you want to delete this team member?"),
    ).toBeVisible();
    await page.route("**/api/team/*", (route) => route.abort(), { times: 1 });
    await button("Delete").click();
    await expect(toast.locator("p")).toHaveText([
        "Error",
        "Failed to delete team member",
    ]);
    await button("Delete").click();
    await expect(toast.locator("p")).toHaveText([
        "Success",
        "Team member deleted successfully",
    ]);
    await expect(
        page.getByText("Showing 101 to 120 of 120 results"),
    ).toBeVisible();
    await expect(page.getByRole("textbox")).toHaveCount(6);
    await page.getByLabel("Filter by team").fill("ATENCION");
    await expect(page.getByText("Showing 1 to 3 of 3 results")).toBeVisible();
    await expectAccessible(page);

    await button("Add Team Member").click();
    await expect(dialog).toHaveCSS("width", "672px");
    await expect(field("Display Name")).toBeFocused();
    await field("Base salary (monthly) (EUR)").fill("2.500");
    await button("Create").click();
    await expect(dialog.getByRole("alert")).toHaveText([
        /Employee ID/,
        /valid e-mail/,
        /two ways/,
    ]);
    await expectAccessible(page);
    await field("Employee ID").fill("1");
    await field("Display Name").fill("Ana Ibáñez");
    await field("Email").fill("MEMBER1@example.com");
    await field("Manager's Email").fill("lead@example.com");
    await field("Base salary (monthly) (EUR)").fill("2500,50");
    await field("Avatar URL").fill(`${app.url}/api/health`);
    await button("Create").click();
    await expect(toast).toContainText("Failed to create team member");
    await expect(field("Employee ID")).toHaveAccessibleDescription(
        /Another member/,
    );
    await expect(field("Email")).toHaveAccessibleDescription(/Another member/);
    await field("Employee ID").fill("500");
    await field("Email").fill("ana@example.com");
    await button("Create").click();
    await expect(toast).toContainText("Team member created successfully");

    await button("Clear Filters").click();
    await button("View Ana Ibáñez").click();
    await expect(dialog).toHaveAccessibleName("Team Member Details");
    await expect(dialog.getByText("2,500.50 EUR")).toBeVisible();
    await expect(
        dialog.getByRole("heading", { name: /Termination|Avatar/ }),
    ).toHaveText(["Avatar"]);
    await expect(dialog.locator("img")).toHaveCount(0);
    await expectAccessible(page);
    await dialog.getByRole("button", { name: "Close" }).click();

    await expectToFitAPhone(page);
    await button("Edit Ana Ibáñez").click();
    await field("Site").fill("Lugo");
    const theirs = await updateMember(app.world.ctx, 500, { Site: "Vigo" });
    await button("Update").click();
    await expect(toast).toContainText("Failed to update team member");
    await expect(dialog.getByRole("alert")).toContainText(
        "Someone else saved this member",
    );
    const secondTry = page.waitForResponse(
        (reply) => reply.request().method() === "PATCH",
    );
    await field("Site").press("Enter");
    expect((await secondTry).status()).toBe(409);
    await expect(field("Site")).toHaveValue("Lugo");
    await button("Cancel").click();
    await button("Discard").click();

    await button("View Ana Ibáñez").click();
    await button("Edit").click();
    await field("Termination Date").fill("2030-06-30");
    await field("Is a manager").check();
    await button("Update").dblclick();
    await expect(toast).toContainText("Team member updated successfully");
    await expect(button("View Ana Ibáñez")).toBeFocused();
    expect(getMember(app.world.ctx, 500)).toEqual({
        ...theirs,
        "Manager's email": "lead@example.com",
        "Termination Date": "2030-06-30",
        "Is a manager": true,
        "revision": 3,
    });
});

test("Team and Cost Control are closed to a manager", async ({ page }) => {
    for (const path of ["/team", "/cost-control"]) {
        await visitAs(page, app, "manager", path);
        await expect(
            page.getByText(
                "Access denied. This page is only available to administrators.",
            ),
        ).toBeVisible();
    }
});
