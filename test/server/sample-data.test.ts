import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { expect, test } from "vitest";

import { openDatabase } from "@/server/platform/database";
import { sql } from "@/server/platform/sql";

import { startAiAuditor } from "../../dev/ai-auditor/server";
import { prepareDatabase } from "../../dev/prepare-database";

test("the sample data loads, with enough blind pairs for the AI-assisted estimate and a believable cost", async ({
    onTestFinished,
}) => {
    const folder = mkdtempSync(path.join(tmpdir(), "quilate-"));
    onTestFinished(() => rmSync(folder, { recursive: true }));
    const standIn = await startAiAuditor();
    onTestFinished(standIn.stop);
    const file = path.join(folder, "sample.db");
    await prepareDatabase(file, "Europe/Madrid", standIn.settings, {
        withRoutine: true,
    });
    const db = openDatabase(file);
    onTestFinished(() => db.close());

    expect(
        db.value(sql`SELECT count(DISTINCT subject) FROM conversations`),
    ).toBeGreaterThanOrEqual(30);
    expect(
        db.column(
            sql`SELECT DISTINCT channel_label FROM conversations ORDER BY 1`,
        ),
    ).toEqual(["API", "Chat", "E-mail", "Phone", "WhatsApp"]);
    expect(db.column(sql`SELECT DISTINCT stage FROM ai_checks`)).toEqual([
        "done",
    ]);
    const blindPairs = db.value(sql`
        SELECT count(*) FROM counted_audits human JOIN audits ai USING (conversation_key, version_id)
        WHERE ai.kind = 'ai' AND human.was_drawn AND NOT human.saw_ai_result`);
    expect(blindPairs).toBeGreaterThan(100);

    const closedMonth = JSON.parse(
        db.value(sql`SELECT costs FROM closed_months`),
    );
    expect(closedMonth.overall.costs[0].per_conversation).toBeLessThan(15);
});
