import { expect, type Page, type Route } from "@playwright/test";

/** Does what sends a request, and leaves that request waiting for the test to answer it. */
export async function holdRequest(
    page: Page,
    method: string,
    address: string | RegExp,
    send: () => Promise<unknown>,
): Promise<Route> {
    let held: Route | undefined;
    await page.route(address, (route) =>
        held || route.request().method() !== method
            ? route.fallback()
            : (held = route),
    );
    await send();
    await expect.poll(() => Boolean(held)).toBe(true);
    return held!;
}

/** The server gets the request, and the browser no answer. */
export async function loseAnswer(request: Route): Promise<void> {
    await request.fetch();
    await request.abort();
}

export async function returnToTab(page: Page): Promise<void> {
    await page.evaluate(() => dispatchEvent(new Event("visibilitychange")));
}
