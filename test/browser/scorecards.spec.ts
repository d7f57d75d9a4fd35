import { listScorecards } from "@/server/scorecards/read-scorecards";
import { updateScorecard } from "@/server/scorecards/save-scorecard";

import { button } from "../support/audit-page";
import {
    appForFile,
    expect,
    expectAccessible,
    expectToFitAPhone,
    test,
    visitAs,
} from "../support/browser";
import { latestToast as toast } from "../support/controls";

const PATH = "/quality-control/scorecards";
const FAULT = { status: 503, json: { error: { message: "Disco lleno" } } };
const app = appForFile();

test("an administrator writes a scorecard, edits it, copies it and deletes the copy", async ({
    page,
}) => {
    await app.world.addConversations([
        {},
        { csat: "bad", language: "en" },
        { channel: "email" },
    ]);
    await visitAs(page, app, "admin", "/quality-control");
    await page.getByRole("link", { name: "Auditar" }).first().waitFor();
    await page.getByRole("tab", { name: "Scorecards" }).click();
    await expect(page.getByText("No se encontraron scorecards")).toBeVisible();

    await button(page, "Nuevo Scorecard").click();
    const dialog = page.getByRole("dialog", {
        name: /Crear Nuevo Scorecard|Editar Scorecard/,
    });
    await expect(dialog).toHaveCSS("width", "700px");
    await button(dialog, "Crear").click();
    await expect(dialog.getByLabel("Nombre")).toHaveAccessibleDescription(
        "El nombre es obligatorio",
    );
    await dialog.getByLabel("Nombre").fill("Chats");
    await dialog.getByLabel("Descripción").fill("x".repeat(51));
    await dialog.getByLabel("Condición").fill("channel = chat");
    await expect(dialog.getByRole("alert")).toContainText("Carácter 11");
    await button(dialog, "Ver ejemplos").click();
    await page.getByRole("button", { name: "Chats en español" }).click();
    await expect(dialog.getByRole("status")).toHaveText(
        "Conversaciones que coinciden: 2 de 3",
    );
    await dialog.getByLabel("Grupos de equipo").fill(" Pagos, ,Ventas");
    await expect(
        dialog.getByText("Nadie pertenece todavía a: Pagos, Ventas."),
    ).toBeVisible();
    await dialog
        .getByRole("slider", { name: "Meta de éxito" })
        .press("ArrowRight");
    await expectAccessible(page);

    const metric = dialog.getByRole("group", { name: /Métrica/ });
    const rows = dialog.locator("tbody tr");
    await dialog.getByRole("tab", { name: "Métricas" }).click();
    await button(dialog, "Nueva Métrica").click();
    await button(metric, "Cancelar").click();
    await expect(
        dialog.getByText("No hay métricas definidas para este scorecard"),
    ).toBeVisible();
    await button(dialog, "Nueva Métrica").click();
    await metric.getByLabel("Nombre").fill("Saludo");
    await metric.getByLabel("Nombre").press("Enter");
    await expect(button(dialog, "Nueva Métrica")).toBeFocused();
    await page.keyboard.press("Enter");
    await expect(button(rows, "Eliminar")).toBeDisabled();
    await metric.getByLabel("Nombre").fill("Solución");
    await metric.getByLabel("Peso").fill("101");
    await metric.getByLabel("Métrica crítica").click();
    await button(metric, "Guardar Métrica").click();
    await expect(metric.getByRole("alert")).toHaveText(
        "Use un número entero de 1 a 100",
    );
    await metric.getByLabel("Peso").fill("3");
    await expectAccessible(page);
    await button(metric, "Guardar Métrica").click();
    await button(rows.first(), "Bajar").click();
    await expect(rows).toHaveText([/Solución.*Critical.*75%/, /Saludo.*25%/]);
    await expect(button(rows.last(), "Bajar")).toBeFocused();

    await button(dialog, "Cancelar").click();
    await button(page, "Seguir editando").click();
    await page.evaluate(() => history.back());
    await button(page, "Seguir editando").click();
    await page.route(
        "**/api/scorecards",
        async (route) => {
            await expect(button(dialog, "Guardando...")).toBeDisabled();
            await route.fulfill(FAULT);
        },
        { times: 1 },
    );
    await button(dialog, "Crear").click();
    await expect(toast(page)).toContainText(
        "Error al crear el scorecard: Disco lleno",
    );
    await button(dialog, "Crear").dblclick();
    await expect(toast(page)).toContainText(
        "El scorecard ha sido creado exitosamente",
    );
    await expect(
        page.getByRole("cell", { name: `${"x".repeat(50)}...`, exact: true }),
    ).toBeVisible();
    const [created, ...others] = listScorecards(app.world.ctx);
    expect(others).toEqual([]);
    expect(created).toMatchObject({
        success_target: 81,
        sampling_amount: 10,
        team_groups: ["Pagos", "Ventas"],
    });

    // A metric left in its inline form is saved with the rest, even from the other tab.
    await button(page, "Editar").click();
    await dialog.getByRole("tab", { name: "Métricas" }).click();
    await button(rows.last(), "Editar").click();
    await metric.getByLabel("Categoría").fill("Trato");
    await dialog.getByRole("tab", { name: "Detalles" }).click();
    await button(dialog, "Actualizar").click();
    await expect(toast(page).locator("p")).toHaveText([
        "Scorecard actualizado",
        "El scorecard ha sido actualizado exitosamente",
    ]);
    expect(listScorecards(app.world.ctx)[0].metrics).toEqual([
        created.metrics[0],
        { ...created.metrics[1], category: "Trato" },
    ]);

    await button(page, "Duplicar").click();
    await expect(dialog.getByLabel("Nombre")).toHaveValue("Chats (copia)");
    await button(dialog, "Crear").click();
    await button(
        page.getByRole("row", { name: /copia.*2 métricas/ }),
        "Eliminar",
    ).click();
    const question = page.getByRole("alertdialog", { name: "¿Está seguro?" });
    await expect(question).toContainText(
        "Esta acción no se puede deshacer. El scorecard será eliminado permanentemente.",
    );
    await button(question, "Eliminar").click();
    await expect(toast(page).locator("p")).toHaveText([
        "Scorecard eliminado",
        "El scorecard ha sido eliminado exitosamente",
    ]);
    await expect(page.locator("tbody tr")).toHaveCount(1);

    await button(page, "Editar").click();
    await dialog.getByLabel("Nombre").fill("Abandonado");
    await page.evaluate(() => history.back());
    await button(page, "Descartar").click();
    await expect(
        page.getByRole("heading", { name: "Conversaciones Pendientes" }),
    ).toBeVisible();
});

test("on a phone, a template starts a scorecard, and failures are told and lose nothing", async ({
    page,
}) => {
    await visitAs(page, app, "manager", `${PATH}?new=template`);
    await expectToFitAPhone(page);
    await page.getByRole("button", { name: "Atención telefónica" }).click();
    await button(page, "Crear").click();
    await expect(toast(page)).toContainText("Scorecard creado");
    const { id } = listScorecards(app.world.ctx).at(-1);

    async function choose(name: string) {
        await button(page, "Acciones de Atención telefónica").click();
        await page.getByRole("menuitem", { name }).click();
    }

    await choose("Editar");
    await page.getByRole("tab", { name: "Métricas" }).click();
    await page.keyboard.press("Escape");
    await choose("Editar");
    await page.getByLabel("Nombre").fill("Mi nombre");
    await updateScorecard(app.world.ctx, id, {
        description: "De otra persona",
    });
    await button(page, "Actualizar").click();
    await expect(toast(page)).toContainText(
        "Error al actualizar el scorecard: Otra persona",
    );
    await expect(page.getByLabel("Nombre")).toHaveValue("Mi nombre");
    await button(page, "Cancelar").click();
    await button(page, "Descartar").click();

    await page.route(/\/api\/scorecards/, (route) => route.fulfill(FAULT));
    await choose("Editar");
    await expect(toast(page)).toContainText(
        "No se pudieron cargar las métricas asociadas",
    );
    await choose("Eliminar");
    await button(page.getByRole("alertdialog"), "Eliminar").click();
    await expect(toast(page)).toContainText(
        "Error al eliminar el scorecard: Disco lleno",
    );
    await page.reload();
    await expect(
        page.getByText("Error al cargar los scorecards: Disco lleno"),
    ).toBeVisible();
});

test("an auditor reads a scorecard and its history, and is offered no change", async ({
    page,
}) => {
    const { id } = await app.world.addScorecard();
    await updateScorecard(app.world.ctx, id, { success_target: 90 });
    await visitAs(page, app, "auditor", PATH);
    await expect(
        page.getByRole("cell", { name: "Atención general" }),
    ).toBeVisible();
    await expect(
        page.getByRole("button", { name: /Nuevo|Editar|Eliminar/ }),
    ).toHaveCount(0);
    await expectAccessible(page);
    await button(
        page.getByRole("row", { name: "Atención general" }),
        "Ver",
    ).click();
    await expect(page.getByText("Meta de éxito: de 80% a 90%")).toBeVisible();
    await expect(page.getByText("Replies within five minutes.")).toBeVisible();
    await expectAccessible(page);
});
