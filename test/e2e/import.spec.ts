import type { Page } from "@playwright/test";
import { TOWN_POSITION } from "../../dev/town/facts";
import { button, expect, expectAccessible, test } from "./support";
import { DESK } from "./support/device";
import { expectColour } from "./support/map";

const SPOT = { lat: TOWN_POSITION.lat + 0.0002, lon: TOWN_POSITION.lon + 0.0002 };
const at = (north: number) =>
  `${(SPOT.lat + north).toFixed(6)};${SPOT.lon.toFixed(6)}`.replaceAll(".", ",");

const LIST = [
  "Hydrantenliste des Wasserwerks",
  "Nr.;Bezeichnung;Art;DN Leitung;DN Hydrant;Leistung;Status;Breite;Länge",
  `W1;Färberhof;UH;150;80;96;in Betrieb;${at(0)}`,
  `W2;Gerberhof;Z9;;;;in Betrieb;${at(0.0004)}`,
  `W3;Neubaugebiet;UH;100;80;;geplant;${at(0.0008)}`,
].join("\r\n");

async function pickFile(page: Page, name: string | RegExp, content: string) {
  const chooser = page.waitForEvent("filechooser");
  await button(page, name).click();
  await (
    await chooser
  ).setFiles({ name: "liste.csv", mimeType: "text/csv", buffer: Buffer.from(content, "latin1") });
}

async function answer(page: Page, question: string, choice: string | RegExp) {
  await button(page, `${question}: Please choose`).click();
  await page.getByRole("dialog").getByRole("button", { name: choice }).click();
}

test("an editor answers the questions, checks the preview and finds the list on the map", async ({
  open,
}) => {
  const { page } = await open("editor", { viewport: DESK, path: "/inventory" });
  await button(page, "Import").click();
  await pickFile(page, "Choose a file", `${LIST}\r\nW4;"Ring`);
  await expect(page.getByText("liste.csv · Row 6")).toBeVisible();

  await pickFile(page, "Choose another file", LIST.replaceAll("ä", "\x8a"));
  await expect(page.getByText("liste.csv · LŠnge")).toBeVisible();

  await pickFile(page, "Choose another file", LIST);
  await expect(page.getByText("“Leistung: 96” in row 3 names no unit.")).toBeVisible();
  await expect(button(page, "Continue to preview")).toBeDisabled();
  await expectAccessible(page);
  await answer(page, "Nominal diameter", /DN Leitung/);
  await answer(page, "Unit of flow", "m³/h");
  await answer(page, "Z9", "Cistern");
  await expect(page.getByText("No open questions")).toBeVisible();
  await button(page, "Continue to preview").click();

  await expect(button(page, /Planned or out of service · 1.*Row 5 · Neubaugebiet/)).toBeVisible();
  await expectColour(page, SPOT, "#D7191C");
  await expectAccessible(page);
  await button(page, "Import 2 sources").click();
  await expect(page.getByText("2 new, 0 changed")).toBeVisible();

  await button(page, "To the inventory").click();
  await page.getByRole("textbox", { name: /^Name/ }).fill("färberhof");
  await button(page, /^Färberhof.*DN 150.*1,600 l\/min/).click();
  await expect(page.getByRole("heading", { name: "Färberhof" })).toBeVisible();
  await expectColour(page, SPOT, "#D7191C");
});

test("a correction made in the app is overwritten only when the editor says so", async ({
  open,
  server,
  municipalityId,
}) => {
  const editor = await server.account("editor");
  const list = `Nr;Typ;DN;Breite;Länge\nW1;UH;100;${at(0)}\n`;
  await editor.api.applyImport({ municipalityId, file: new Blob([list]) });
  const { id, updatedAt } = (await editor.api.inventory(municipalityId)).sources.find(
    ({ ref }) => ref === "W1",
  )!;
  await editor.api.updateSource(id, { nominalDiameter: 150, updatedAt });

  const { page } = await open(editor, { path: "/import" });
  await pickFile(page, "Choose a file", list);
  await button(page, "Continue to preview").click();
  await expect(page.getByText(/DN 150 → DN 100/)).toBeVisible();
  await expect(button(page, "Nothing to import")).toBeDisabled();

  await page.getByRole("radio", { name: "Overwrite" }).click();
  await button(page, "Import 1 source").click();
  await expect(page.getByText("0 new, 1 changed")).toBeVisible();
  expect(await editor.api.source(id)).toMatchObject({ nominalDiameter: 100 });
});
