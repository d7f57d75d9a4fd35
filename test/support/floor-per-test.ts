import { afterEach, beforeEach, expect } from "vitest";

import { Floor } from "./floor";
import { World } from "./world";

export let world: World;
export let floor: Floor;

/** Gives each test of the file a fresh `world` and `floor`, with the clock stopped on 20 December 2026. */
export function floorPerTest(timeZone?: string): void {
    beforeEach(async () => {
        world = await World.create(timeZone);
        world.clock = Date.parse("2026-12-20T12:00:00Z");
        floor = await Floor.create(world);
    });
    afterEach(() => world.close());
}

export function refused(
    attempt: Promise<unknown>,
    code: string,
): Promise<void> {
    return expect(attempt).rejects.toMatchObject({ code });
}
