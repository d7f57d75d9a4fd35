import type { Draft } from "@/lib/domain/audits/schemas";
import { draftOf, type Sheet } from "@/lib/domain/audits/sheet";
import { MINUTE_MS } from "@/lib/domain/calendar";
import {
    deleteDraft,
    fetchDraft,
    putDraft,
} from "@/lib/services/audits/drafts";

import { ActiveClock } from "./active-clock";

const TYPING_PAUSE_MS = 600;
const SIGNS_OF_LIFE = ["keydown", "pointerdown", "pointermove", "wheel"];

export type DraftState = "none" | "saving" | "saved" | "failed";

interface DraftOwner {
    userId: number;
    /** The API route of what is being scored: a conversation, or one within a calibration. */
    route: string;
}

function storageKey({ userId, route }: DraftOwner): string {
    return `quilate:unsent-draft:${userId}:${route}`;
}

const lastWrites = new Map<string, Promise<void>>();

function earlierWrites(owner: DraftOwner): Promise<unknown> {
    return Promise.allSettled([lastWrites.get(storageKey(owner))]);
}

/** A draft's writes go one at a time, those of a closed form too, so that an older one cannot land last. */
function inTurn(
    owner: DraftOwner,
    write: (route: string) => Promise<void>,
): Promise<void> {
    const written = earlierWrites(owner).then(() => write(owner.route));
    lastWrites.set(storageKey(owner), written);
    return written;
}

/** The server's draft or this browser's unsent one. Active time tells the later, since it only grows. */
export async function loadDraft(owner: DraftOwner): Promise<Draft | null> {
    await earlierWrites(owner);
    const unsent = JSON.parse(
        localStorage.getItem(storageKey(owner)) ?? "null",
    ) as Draft | null;
    const saved = await fetchDraft(owner.route);
    return unsent && unsent.active_seconds >= (saved?.active_seconds ?? 0)
        ? unsent
        : saved;
}

/**
 * Saves a sheet to the server as it changes. Until the server has it, a copy waits in the browser,
 * which is what survives a crash or an expired session.
 */
export class DraftKeeper {
    state: DraftState;
    /** What a form that opened now would resume. */
    latest: Draft | null;
    private listener: (() => void) | undefined;
    private readonly clock: ActiveClock;
    private sheet: Sheet | undefined;
    private pause: number | undefined;
    private sentAt = 0;

    constructor(
        private readonly owner: DraftOwner,
        resumed: Draft | null,
    ) {
        this.clock = new ActiveClock(resumed?.active_seconds ?? 0);
        this.latest = resumed;
        this.state = resumed ? "saving" : "none";
    }

    readonly subscribe = (listener: () => void): (() => void) => {
        this.listener = listener;
        return () => (this.listener = undefined);
    };

    get activeSeconds(): number {
        return this.clock.seconds;
    }

    /** Follows the auditor's activity until the returned function is called. */
    watch(): () => void {
        const watching = new AbortController();
        const options = {
            signal: watching.signal,
            capture: true,
            passive: true,
        };
        for (const type of SIGNS_OF_LIFE)
            window.addEventListener(type, () => this.noticeActivity(), options);
        window.addEventListener(
            "visibilitychange",
            () => this.leave(),
            options,
        );
        this.noticeActivity();
        return () => {
            watching.abort();
            this.leave();
        };
    }

    keep(sheet: Sheet): void {
        this.sheet = sheet;
        this.report("saving");
        clearTimeout(this.pause);
        this.pause = window.setTimeout(() => this.send(), TYPING_PAUSE_MS);
        this.latest = {
            ...draftOf(sheet, this.clock.seconds),
            scorecard: sheet.scorecard,
        };
        localStorage.setItem(
            storageKey(this.owner),
            JSON.stringify(this.latest),
        );
    }

    send(): void {
        const { sheet, owner } = this;
        clearTimeout(this.pause);
        this.pause = undefined;
        this.sentAt = performance.now();
        if (!sheet) return;
        const settle = (state: DraftState): void => {
            if (this.sheet !== sheet) return;
            this.report(state);
            if (state === "saved") localStorage.removeItem(storageKey(owner));
        };
        inTurn(owner, async (route) => {
            if (this.sheet !== sheet) return;
            const draft = draftOf(sheet, this.clock.seconds);
            await putDraft(route, draft, document.hidden);
        }).then(
            () => settle("saved"),
            () => settle("failed"),
        );
    }

    /** Stops saving, as after a submit, which removes the server's draft itself. */
    forget(): void {
        this.sheet = undefined;
        this.latest = null;
        this.report("none");
        localStorage.removeItem(storageKey(this.owner));
    }

    discard(): Promise<void> {
        this.forget();
        return inTurn(this.owner, deleteDraft);
    }

    private report(state: DraftState): void {
        this.state = state;
        this.listener?.();
    }

    private noticeActivity(): void {
        const now = performance.now();
        this.clock.notice(now, !document.hidden);
        // Someone who is only reading is still at work, so their hold must not lapse.
        if (this.pause === undefined && now - this.sentAt > MINUTE_MS)
            this.send();
    }

    private leave(): void {
        this.clock.notice(performance.now(), !document.hidden);
        if (this.pause !== undefined) this.send();
    }
}
