import { afterEach, beforeEach, expect, test } from "vitest";

import {
    createApiToken,
    revokeApiToken,
    userOfApiToken,
} from "@/server/accounts/api-tokens";
import { changeAccount } from "@/server/accounts/change-account";
import {
    findAccount,
    listAccounts,
    listInvitableMembers,
} from "@/server/accounts/read-accounts";
import { invite } from "@/server/accounts/send-links";
import { listActivity } from "@/server/activity/list-activity";
import { activeUserWithEmail } from "@/server/auth/active-users";
import { saveMember } from "@/server/team/save-member";

import { World } from "../../support/world";

let world: World;
beforeEach(async () => {
    world = await World.create("Europe/Madrid");
});
afterEach(() => world.close());

const activity = (filters = {}) =>
    listActivity(world.ctx, { limit: 50, ...filters });

test("the last administrator stays, whatever invited, deactivated or departed ones there are", async () => {
    await invite(
        world.ctx,
        { appUrl: "", mailer: null },
        {
            role: "admin",
            invitees: [{ email: "invited@example.com", name: "Invited" }],
        },
    );
    const closed = await world.addUser("admin", "closed@example.com");
    await changeAccount(world.ctx, closed.id, { is_active: false });
    await world.addUser("admin", "left@example.com");
    await world.addMembers({
        "Employee ID": 1,
        "Email": "left@example.com",
        "Termination Date": "2020-01-01",
    });

    const { id } = world.users.admin;
    const logged = activity().total;
    for (const change of [{ role: "manager" }, { is_active: false }] as const) {
        await expect(
            changeAccount(world.ctx, id, { name: "Renamed", ...change }),
        ).rejects.toThrow(/last active administrator/);
    }
    expect(findAccount(world.ctx, id)).toMatchObject({
        name: "Test admin",
        role: "admin",
        status: "active",
    });
    expect(activity().total).toBe(logged);

    await changeAccount(world.ctx, closed.id, { is_active: true });
    expect(
        await changeAccount(world.ctx, id, { role: "manager" }),
    ).toMatchObject({ role: "manager" });
});

test("a back-dated termination of the last administrator lets no earlier leaver back in", async () => {
    const leaver = await world.addUser("admin", "left@example.com");
    await world.addMembers({
        "Employee ID": 1,
        "Email": leaver.email,
        "Termination Date": "2021-06-30",
    });
    await world.db.transact(() =>
        saveMember(world.ctx, {
            "Employee ID": 2,
            "Email": "admin@example.com",
            "Termination Date": "2020-01-01",
        }),
    );
    expect(findAccount(world.ctx, world.users.admin.id).status).toBe("active");
    expect(findAccount(world.ctx, leaver.id).status).toBe("deactivated");
});

test("a token follows its account's role, and neither revoking nor deactivating is undone", async () => {
    const { id, email } = world.users.manager;
    const [first, second] = [
        await createApiToken(world.ctx, email, "one"),
        await createApiToken(world.ctx, email, "two"),
    ];
    await changeAccount(world.ctx, id, { role: "agent" });
    await revokeApiToken(world.ctx, first.id);
    expect(userOfApiToken(world.ctx, first.token)).toBeUndefined();
    expect(userOfApiToken(world.ctx, second.token)?.role).toBe("agent");

    await changeAccount(world.ctx, id, { is_active: false });
    await changeAccount(world.ctx, id, { is_active: true });
    expect(userOfApiToken(world.ctx, second.token)).toBeUndefined();
});

test("a new address keeps an account with its member, or finds it one", async () => {
    await world.addMembers(
        { "Employee ID": 1, "Email": "agent@example.com" },
        { "Employee ID": 2, "Email": "nadia@example.com" },
    );
    await changeAccount(world.ctx, world.users.agent.id, {
        email: "married@example.com",
    });
    expect(activeUserWithEmail(world.ctx, "married@example.com").personId).toBe(
        world.users.agent.personId,
    );

    const mistyped = await world.addUser("agent", "nadai@example.com");
    await changeAccount(world.ctx, mistyped.id, { email: "nadia@example.com" });
    await world.addMembers({
        "Employee ID": 2,
        "Email": "nadia@example.com",
        "Termination Date": "2020-01-01",
    });
    expect(findAccount(world.ctx, mistyped.id)).toMatchObject({
        status: "ended",
        access_ends_on: "2020-01-01",
    });

    await expect(
        changeAccount(world.ctx, mistyped.id, { email: "lead@example.com" }),
    ).rejects.toMatchObject({ code: "conflict" });
});

test("accounts are searched without accents, filtered and paged", async () => {
    for (let n = 10; n < 32; n++)
        await world.addUser(
            n % 2 ? "lead" : "agent",
            `p${n}@example.com`,
            `Íñigo ${n}`,
        );
    await changeAccount(world.ctx, world.users.lead.id, { is_active: false });
    const list = (query) => listAccounts(world.ctx, { page: 1, ...query });
    expect(list({ q: "INIGO", page: 2 })).toMatchObject({
        total: 22,
        items: [{ name: "Íñigo 30" }, { name: "Íñigo 31" }],
    });
    expect(list({ role: "lead", status: "active" }).total).toBe(11);
    expect(list({ q: "%" }).total).toBe(0);
});

test("an account shows its care-team record, and how many people report to it", async () => {
    const lead = () => findAccount(world.ctx, world.users.lead.id);
    await world.addMembers({
        "Employee ID": 1,
        "Email": "agent@example.com",
        "Manager's email": "lead@example.com",
    });
    expect(lead()).toMatchObject({ employee_id: null, direct_reports: 0 });
    await world.addMembers({
        "Employee ID": 2,
        "Email": "lead@example.com",
        "Team": "Pagos",
    });
    expect(lead()).toMatchObject({
        employee_id: 2,
        team: "Pagos",
        direct_reports: 1,
    });
});

test("only current members without an account can be invited", async () => {
    await world.addMembers(
        { "Employee ID": 1, "Email": "agent@example.com", "Team": "Pagos" },
        {
            "Employee ID": 2,
            "Email": "left@example.com",
            "Termination Date": "2020-01-01",
        },
        {
            "Employee ID": 3,
            "Email": "rehired@example.com",
            "Termination Date": "2020-01-01",
            "Start Date": "2021-01-01",
        },
        { "Employee ID": 4, "Email": "new@example.com", "Team": "Pagos" },
    );
    const emails = (q?: string) =>
        listInvitableMembers(world.ctx, q).items.map(({ email }) => email);
    expect(emails()).toEqual(["new@example.com", "rehired@example.com"]);
    expect(emails("pagos")).toEqual(["new@example.com"]);
});

test("the log names each real change, filters by local day, and pages without gaps", async () => {
    const { id } = world.users.auditor;
    const change = {
        name: "Test auditor",
        role: "manager",
        languages: ["es", "en", "es"],
    } as const;
    world.clock = Date.parse("2020-03-01T23:30:00Z");
    await changeAccount(world.as("admin"), id, change);
    await changeAccount(world.as("admin"), id, change);

    expect(activity({ actor_id: world.users.admin.id }).items).toMatchObject([
        {
            actor_name: "Test admin",
            at: "2020-03-01T23:30:00.000Z",
            summary: "Set the languages of auditor@example.com to es, en",
        },
        {
            summary:
                "Changed the role of auditor@example.com from auditor to manager",
        },
    ]);
    expect(activity({ from: "2020-03-02", to: "2020-03-02" }).total).toBe(2);
    expect(activity({ to: "2020-03-01" }).total).toBe(0);
    expect(activity({ subject_type: "scorecard" }).total).toBe(0);

    const paged = [];
    for (let cursor; cursor !== null;) {
        const page = activity({ limit: 1, cursor });
        paged.push(...page.items);
        cursor = page.next_cursor;
    }
    expect(paged).toEqual(activity().items);
});

test("an audit's entry in the log names its conversation, and is counted under each filter", async () => {
    const id = await world.addConversation();
    await world.audit(id, await world.addScorecard(), [3, 3, 3]);
    const actor_id = world.users.auditor.id;
    for (const filters of [
        { subject_type: "audit" },
        { subject_type: "audit", actor_id },
    ])
        expect(activity(filters)).toMatchObject({
            total: 1,
            items: [{ conversation_id: id }],
        });
    expect(activity({ subject_type: "scorecard" }).items).toMatchObject([
        { conversation_id: null },
    ]);
    expect(activity().total).toBe(activity().items.length);
});
