import { DAY_MS } from "@/lib/domain/calendar";

const STAMP =
    /^\((\d\d?):([0-5]\d):([0-5]\d)(?: ?([AP])M)?\) (?:\*\*\* (.*) \*\*\*$|(.{1,100}?):(?: (.*))?$)/;

interface Turn {
    /** Null for the chat's own remarks, such as somebody joining. */
    speaker: string | null;
    timestamp: number | null;
    body: string;
}

/** Cuts a chat transcript, written `(HH:MM:SS) Name: text`, into turns. Null if it is not one. */
export function splitTranscript(
    transcript: string,
    postedAt: number | null,
): Turn[] | null {
    const turns: Turn[] = [];
    const preamble: Turn = { speaker: null, timestamp: null, body: "" };
    for (const line of transcript.split(/\r?\n/)) {
        const stamp = STAMP.exec(line.trim());
        if (!stamp) {
            (turns.at(-1) ?? preamble).body += `\n${line}`;
            continue;
        }
        const [
            ,
            hour,
            minute,
            second,
            half,
            remark,
            speaker = null,
            text = "",
        ] = stamp;
        const hours = half
            ? (Number(hour) % 12) + (half === "P" ? 12 : 0)
            : Number(hour);
        const clock =
            ((hours * 60 + Number(minute)) * 60 + Number(second)) * 1000;
        // A turn has no date: it takes the day that puts it nearest to the comment, even across midnight.
        const timestamp =
            postedAt === null
                ? null
                : Math.round((postedAt - clock) / DAY_MS) * DAY_MS + clock;
        turns.push({ speaker, timestamp, body: remark ?? text });
    }
    if (!turns[0]) return null;
    return [{ ...preamble, timestamp: turns[0].timestamp }, ...turns]
        .map((turn) => ({ ...turn, body: turn.body.trim() }))
        .filter((turn) => turn.body !== "");
}
