import type { Locator, Page } from "@playwright/test";

export function press(page: Page, name: string | RegExp): Promise<void> {
    return page.getByRole("button", { name, exact: true }).click();
}

/** A layer that closes gives the focus back on a timer, which would take it from a field being filled. */
export async function letFocusReturn(page: Page): Promise<void> {
    await page.evaluate(
        () =>
            new Promise((resolve) =>
                requestAnimationFrame(() => setTimeout(resolve)),
            ),
    );
}

export async function choose(
    page: Page,
    field: string,
    option: string | RegExp,
): Promise<void> {
    await page.getByRole("combobox", { name: field }).click();
    await page.getByRole("option", { name: option }).click();
    await letFocusReturn(page);
}

export function rowsOf(page: Page, table: string): Locator {
    return page.getByRole("table", { name: table }).locator("tbody tr");
}

export function latestToast(page: Page): Locator {
    return page
        .getByRole("region", { name: "Notifications" })
        .getByRole("listitem")
        .last();
}
