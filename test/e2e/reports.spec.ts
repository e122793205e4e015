import type { Page } from "@playwright/test";
import { drawPhoto } from "../../dev/samples/photo";
import { TOWN } from "../../dev/town/facts";
import { defect, hydrant, IN_NO_MUNICIPALITY, photo } from "../support/sources";
import { button, downloadOwnMunicipality, expect, expectAccessible, test } from "./support";
import { DESK } from "./support/device";
import { coloursAround, expectColour } from "./support/map";
import { BLUE, sourceNamed, TANK } from "./support/town";

const BADGE_GREY = "#5B6573";
const choice = (page: Page, name: string) => page.getByRole("radio", { name, exact: true });
const said = (page: Page, text: string) =>
  page.getByText(text, { exact: true }).filter({ visible: true }).first();
const tankRow = (page: Page) => button(page, new RegExp(`^${TANK}`));

async function pickPhotos(page: Page, count: number) {
  const chooser = page.waitForEvent("filechooser");
  await button(page, "Library").click();
  const file = { name: "deckel.jpg", mimeType: "image/jpeg", buffer: await drawPhoto() };
  await (await chooser).setFiles(Array(count).fill(file));
}

test("Acceptance check 6: Queued report", async ({ server, open }) => {
  const editor = await server.account("editor");
  const inbox = async () => (await editor.api.reports({ municipalityId: TOWN.id })).reports;
  const tank = await sourceNamed(server, TANK);
  const phone = await open("member");
  await downloadOwnMunicipality(phone.page);

  let page = await phone.restart({ offline: true, path: `/?source=${tank.id}` });
  await button(page, "Report defect").click();
  await expect(said(page, `Goes to ${TOWN.name} as soon as you are back online.`)).toBeVisible();
  await choice(page, "Defective").click();
  await button(page, "Cover is stuck").click();
  await pickPhotos(page, 4);
  await button(page, "Remove photo 3").click();
  await expect(said(page, "Photos (2 of 3)")).toBeVisible();
  await expectAccessible(page);
  await button(page, "Send report").dblclick();
  await expect(page.getByRole("status").getByText("Queued")).toBeVisible();
  await expectColour(page, tank, BADGE_GREY, 64);

  page = await phone.restart({ offline: true, path: "/my-reports" });
  await expect(tankRow(page)).toContainText("Queued");
  expect(await inbox()).toEqual([]);
  await phone.context.setOffline(false);
  await expect
    .poll(inbox, { timeout: 10_000, intervals: [200] })
    .toMatchObject([{ description: "Cover is stuck.", photoPaths: { length: 2 } }]);
  await expect(tankRow(page)).toContainText("Open");

  const desk = await open(editor, { path: "/reports" });
  await expect(tankRow(desk.page)).toContainText("Defective: Cover is stuck.");
  await server.mailSettled();
  expect(server.mail.all).toMatchObject([{ to: editor.email, attachments: { length: 2 } }]);
  expect(server.mail.all[0].text).toMatch(/Nächste Adresse: \S+ \d+/);
});

test("text and photos of an unsent report outlast the app, until it is sent or discarded", async ({
  server,
  open,
}) => {
  const editor = await server.account("editor");
  const tank = await sourceNamed(server, TANK);
  const path = `/?source=${tank.id}`;
  const phone = await open("member", { path });
  let { page } = phone;
  await button(page, "Report defect").click();
  await choice(page, "Defective").click();
  await button(page, "Cover is stuck").click();
  await pickPhotos(page, 3);
  await button(page, "Remove photo 1").click();
  await expect(said(page, "Photos (2 of 3)")).toBeVisible();

  page = await phone.restart({ path });
  await button(page, "Report defect").click();
  await expect(said(page, "Photos (2 of 3)")).toBeVisible();
  await button(page, "Send report").click();
  await expect
    .poll(async () => (await editor.api.reports({ municipalityId: TOWN.id })).reports)
    .toMatchObject([{ description: "Cover is stuck.", photoPaths: { length: 2 } }]);

  await button(page, "Report defect").click();
  await pickPhotos(page, 1);
  await expect(said(page, "Photos (1 of 3)")).toBeVisible();
  await button(page, "Back").click();
  await button(page, "Discard").click();
  await button(page, "Report defect").click();
  await pickPhotos(page, 1);
  await expect(said(page, "Photos (1 of 3)")).toBeVisible();
});

test("Acceptance check 7: Defect status", async ({ server, open }) => {
  const [editor, member] = [await server.account("editor"), await server.account("member")];
  const tank = await sourceNamed(server, TANK);
  await member.api.createReport(defect(tank.id), []);
  const crew = await open(member, { position: { ...tank, lat: tank.lat - 0.0003 } });
  await expectColour(crew.page, tank, BADGE_GREY, 64);

  const { page } = await open(editor, { viewport: DESK });
  await expect(button(page, "Menu")).toContainText("1");
  await button(page, "Menu").click();
  await button(page, /^Reports/).click();
  await tankRow(page).click();
  await expect(button(page, "Mark as resolved")).toBeVisible();
  await expect(choice(page, "Open 1")).toBeChecked();
  await expectAccessible(page);
  await button(page, "Mark as resolved").click();
  await button(page, "Save").click();
  await expect(choice(page, "Closed 1")).toBeVisible();
  await button(page, "Show on the map").click();
  await expect(said(page, "No defect reported")).toBeVisible();

  const seen = await crew.restart();
  await expect
    .poll(async () => (await coloursAround(seen, tank, 64))[BADGE_GREY] ?? 0)
    .toBeLessThan(5);
  await expectColour(seen, tank, BLUE);
});

test("a report with only a kind takes three taps, and the next person sees it", async ({
  server,
  open,
}) => {
  await server.account("editor");
  const { page } = await open("member", {
    path: `/?source=${(await sourceNamed(server, TANK)).id}`,
  });
  await button(page, "Report defect").click();
  await choice(page, "Obstructed").click();
  await button(page, "Send report").click();
  await expect(page.getByRole("status").getByText("Sent", { exact: true })).toBeVisible();

  await button(page, "Report defect").click();
  await expect(said(page, "Already reported")).toBeVisible();
  await button(page, "Send report").click();
  await expect(said(page, "Please choose what is wrong.")).toBeVisible();
  await page.getByRole("textbox", { name: "Description" }).fill("x".repeat(2001));
  await expect(said(page, "This input is too long.")).toBeVisible();
  await button(page, "Back").click();
  await expect(said(page, "Discard your input?")).toBeVisible();
});

test("the mail's link opens the report after sign-in, and the reporter hears why it was rejected", async ({
  server,
  open,
}) => {
  const [editor, member] = [await server.account("editor"), await server.account("member")];
  await member.api.createReport(defect((await sourceNamed(server, TANK)).id), [await photo()]);
  const [link] = (await server.mail.next(editor.email)).text.match(/http\S+/)!;
  const { page } = await open(editor, { path: link });

  await button(page, "Photo 1 of 1").click();
  const width = async () => (await page.getByRole("dialog").locator("img").boundingBox())!.width;
  await expect.poll(width).toBe(390);
  await button(page, "Zoom in").click();
  await expect.poll(width).toBe(780);
  await button(page, "Close").click();

  await button(page, "Reject").click();
  await button(page, "Save").click();
  await expect(said(page, "Please fill this in.")).toBeVisible();
  await page.getByRole("textbox", { name: "Reason" }).fill("Tank is full.");
  await button(page, "Save").click();
  await expect(page.getByRole("listitem")).toHaveText([/^Reported/, /^RejectedTank is full/]);
  expect((await server.mail.next(member.email)).text).toContain("Tank is full.");

  const reporter = await open(member, { path: "/my-reports" });
  await expect(tankRow(reporter.page)).toContainText(/Rejected.*Tank is full/);
  await button(page, "Reopen").click();
  await button(page, "Save").click();
  await expect(tankRow(reporter.page)).toContainText("Open");
});

test("an editor works through the inbox offline, and the changes follow", async ({
  server,
  open,
}) => {
  const editor = await server.account("editor");
  const { id } = await editor.api.createReport(defect((await sourceNamed(server, TANK)).id), []);
  const phone = await open(editor, { path: "/reports" });
  await expect(choice(phone.page, "Open 1")).toBeVisible();

  const page = await phone.restart({ offline: true, path: "/reports" });
  await expect(page.getByText(/^No connection\. As of/)).toBeVisible();
  await tankRow(page).click();
  for (const action of ["In progress", "Mark as resolved"]) {
    await button(page, action).click();
    await button(page, "Save").click();
  }
  await button(page, "Back").click();
  await choice(page, "Closed 1").click();
  await expect(tankRow(page)).toContainText("ResolvedQueued");

  await phone.context.setOffline(false);
  await expect(tankRow(page)).not.toContainText("Queued");
  const { timeline } = await editor.api.report(id);
  expect(timeline.map(({ status }) => status)).toEqual(["open", "in_progress", "resolved"]);
});

test("the inbox pages, and shows a new report while it is open", async ({ server, open }) => {
  const editor = await server.account("editor");
  const tank = await sourceNamed(server, TANK);
  for (let count = 0; count < 32; count++) await editor.api.createReport(defect(tank.id), []);
  const { page } = await open(editor, { path: "/reports" });
  await expect(choice(page, "Open 32")).toBeVisible();
  await expect(tankRow(page)).toHaveCount(30);
  await button(page, "Load older reports").click();
  await expect(tankRow(page)).toHaveCount(32);
  await editor.api.createReport(defect(tank.id, { kind: "missing" }), []);
  await expect(tankRow(page).first()).toContainText("Missing");
});

test("the form says when nobody receives a report, and the reporter can close it", async ({
  server,
  open,
}) => {
  const member = await server.account("member");
  const { id } = await member.api.createSource(
    hydrant({ ...IN_NO_MUNICIPALITY, name: "Plattform" }),
  );
  const { page } = await open(member, { path: `/sources/${id}/report` });
  await expect(page.getByText(/^Nobody will receive this report/)).toBeVisible();
  await choice(page, "Other").click();
  await button(page, "Send report").click();

  await button(page, "Menu").click();
  await button(page, "My reports").click();
  await button(page, /^Plattform/).click();
  await button(page, "Mark as resolved").click();
  await button(page, "Save").click();
  await expect.poll(() => member.api.source(id)).toMatchObject({ defectStatus: "none" });
});
