import type { Page } from "@playwright/test";
import { TOWN } from "../../dev/town/facts";
import { button, expect, expectAccessible, test } from "./support";
import { mapFrame, mapSettled } from "./support/map";

const storage = (page: Page) => page.getByText("Storage", { exact: true }).locator("..");

function countTileFiles(page: Page) {
  return page.evaluate<number>(`navigator.storage.getDirectory().then(async function count(entry) {
    if (entry.kind === "file") return Number(entry.name.endsWith(".pbf"));
    return (await Array.fromAsync(entry.values(), count)).reduce((sum, one) => sum + one, 0);
  })`);
}

async function drag(page: Page, from: [number, number], to: [number, number]) {
  await page.mouse.move(...from);
  await page.mouse.down();
  await page.mouse.move(...to, { steps: 4 });
  await page.mouse.up();
}

test("Acceptance check 12: Delete area", async ({ open }) => {
  const { page } = await open("member", { path: "/areas" });
  await button(page, /^Download Wiedenfurt/).click();
  const card = page.getByRole("group", { name: TOWN.name });
  await expect(card).toContainText("Ready", { timeout: 60_000 });
  await expect(card).toContainText(/\d{3} sources · [\d.]+\sMB/);
  await expect(storage(page)).toHaveText(/^Storage(0\.|[1-9])/);
  await expectAccessible(page);
  expect(await countTileFiles(page)).toBeGreaterThan(20);

  await button(page, "Delete").click();
  await page.getByRole("dialog").getByRole("button", { name: "Delete" }).click();
  await expect(card).toBeHidden();
  await expect(storage(page)).toHaveText("Storage0 MB");
  expect(await countTileFiles(page)).toBe(0);
});

test("a drawn rectangle is estimated, paused, and resumed after a restart", async ({ open }) => {
  const phone = await open("member", { path: "/areas" });
  let { page } = phone;
  await button(page, "Add area").click();
  const estimate = page.getByText(/^about\s[\d.]+\sMB · \d+ sources$/);
  const whole = await estimate.innerText();
  await mapSettled(page);
  await button(page, "Draw a rectangle").click();
  await mapSettled(page);
  await drag(page, [150, 260], [200, 320]);
  await expect(estimate).not.toHaveText(whole);
  const drawn = await estimate.innerText();
  await drag(page, [200, 320], [260, 380]);
  await expect(estimate).not.toHaveText(drawn);
  const [sources] = (await estimate.innerText()).match(/\d+ sources/)!;
  await expectAccessible(page);

  await phone.context.route(/\/addresses\?/, () => {});
  await page.getByRole("textbox", { name: "Name" }).fill("Altstadt");
  await button(page, "Download area").click();
  await expect(page.getByRole("progressbar", { name: /Altstadt/ })).toBeVisible();
  await button(page, "Pause").click();
  await expect(page.getByText("Paused")).toBeVisible();

  page = await phone.restart({ path: "/areas" });
  await button(page, "Resume").click();
  const card = page.getByRole("group", { name: "Altstadt" });
  await expect(card).toContainText("Ready", { timeout: 60_000 });
  await expect(card).toContainText(sources);

  await phone.context.setOffline(true);
  await button(page, "Update").click();
  await expect(card.getByRole("alert")).toBeVisible();
  await expect(card).toContainText("Ready");
});

test("a rectangle over the cap is offered in parts, and one beyond twenty is refused", async ({
  open,
}) => {
  const { page } = await open("member", { path: "/areas/new" });
  async function widenBy(steps: number) {
    for (let step = 0; step < steps; step++) {
      await mapSettled(page);
      await button(page, "Zoom out").click();
    }
    await mapSettled(page);
    await button(page, "Use the visible map").click();
  }
  await widenBy(4);
  await expect(button(page, /^Download as \d areas$/)).toBeEnabled();
  await widenBy(2);
  await expect(page.getByText("There are not enough free areas")).toBeVisible();
  await expect(button(page, "Download area")).toBeDisabled();
});

test("the rectangle stays in view when the map gets less room", async ({ open }) => {
  const { page } = await open("member", { path: "/areas/new" });
  await mapSettled(page);
  await page.setViewportSize({ width: 390, height: 560 });
  const handles = (await mapFrame(page)).locator(".handle");
  await expect(handles).toHaveCount(4);
  for (const handle of await handles.all()) await expect(handle).toBeInViewport();
});

test("a full disk stops the download with a clear message, and it resumes with room", async ({
  open,
  server,
}) => {
  const { page, context } = await open("member", { path: "/areas" });
  const devTools = await context.newCDPSession(page);
  await page.evaluate("navigator.serviceWorker.ready.then(() => {})");
  const used = await page.evaluate<number>(
    "navigator.storage.estimate().then(({ usage }) => usage)",
  );
  await devTools.send("Storage.overrideQuotaForOrigin", {
    origin: server.url,
    quotaSize: used + 50_000,
  });
  await button(page, /^Download Wiedenfurt/).click();
  const card = page.getByRole("group", { name: TOWN.name });
  await expect(card.getByRole("alert")).toContainText("full");

  await devTools.send("Storage.overrideQuotaForOrigin", { origin: server.url });
  await button(page, "Resume").click();
  await expect(card).toContainText("Ready", { timeout: 60_000 });
});
