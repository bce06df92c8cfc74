import { readFileSync } from "node:fs";

import { LIMITS } from "@/config/limits";
import { pathTo } from "@/config/pages";

import { expect, expectAccessible, PHONE, test } from "../support/browser";
import { csvIn, readBack } from "../support/sheets";
import { makeWorld } from "../support/world";

const fileOf = (name, content) => ({
  name,
  mimeType: "application/octet-stream",
  buffer: Buffer.from(content),
});

async function saved(page, control) {
  const [download] = await Promise.all([
    page.waitForEvent("download"),
    control.click(),
  ]);
  return {
    name: download.suggestedFilename(),
    bytes: readFileSync(await download.path()),
  };
}

test("a hand-made plan is mapped, imported and exported", async ({ open }) => {
  const { admin, project } = await makeWorld();
  const page = await open(
    admin,
    pathTo("project", { id: project.proposal_id, tab: "tasks" }),
  );
  const dialog = page.getByRole("dialog", { name: "Import tasks" });
  const problems = dialog.getByRole("alert");

  await page.getByRole("button", { name: "Import tasks" }).click();
  await expect(dialog).toContainText("Up to 10 MB");
  await expectAccessible(page);
  const plan = [
    "What;Status;Deadline;Who",
    "センサーの設置;Parked;03/04/2027;Sam Winnow",
    "Train the crew;Doing;05/06/2027;Kim Elsewhere",
    "Mount Winnow sensors;Done;;",
    "Celebrate;Doing;some day;",
  ];
  await dialog
    .getByLabel("Choose a CSV or XLSX file")
    .setInputFiles(fileOf("plan.csv", plan.join("\n")));
  await expect(problems).toContainText(
    "Row 2, Deadline: “03/04/2027” could be 3 Apr 2027 or 4 Mar 2027",
  );
  await expect(
    dialog.getByRole("button", { name: "Import 4 tasks" }),
  ).toBeDisabled();
  await expectAccessible(page);

  await dialog.getByLabel("Title", { exact: true }).selectOption("What");
  await dialog.getByLabel("Dates like 03/04/2027").selectOption("Day first");
  await dialog.getByLabel("Stage for “Parked”").selectOption("Blocked");
  await dialog.getByRole("button", { name: "Leave out row 5" }).click();
  await expect(problems).toBeHidden();
  await expect(dialog.getByRole("row", { name: "Mount Winnow" })).toContainText(
    "Already there",
  );
  await expect(dialog.getByLabel("Encoding")).toBeHidden();
  await expect(dialog).toContainText("including Winnow Labs and viewers");
  await dialog.getByLabel("Make them all internal").focus();
  await expectAccessible(page);

  await dialog.getByRole("button", { name: "Import 2 tasks" }).click();
  await expect(dialog).toContainText("Imported 2 tasks");
  await dialog.getByRole("button", { name: "Done" }).click();
  await expect(page.getByText("Train the crew", { exact: true })).toBeVisible();

  await page.getByRole("button", { name: "Export tasks" }).click();
  const { name, bytes } = await saved(
    page,
    page.getByRole("menuitem", { name: "CSV" }),
  );
  expect(name).toMatch(/^Winnow pilot - tasks .*\.csv$/);
  expect(bytes.toString()).toContain(
    "センサーの設置,Blocked,Medium,,2027-04-03,Sam Winnow",
  );
});

test("letters in doubt are settled by choosing the words that read right", async ({
  open,
}) => {
  const { admin, project } = await makeWorld();
  const page = await open(
    admin,
    pathTo("project", { id: project.proposal_id, tab: "tasks" }),
  );
  const dialog = page.getByRole("dialog", { name: "Import tasks" });
  const importAll = dialog.getByRole("button", { name: "Import 21 tasks" });
  const file = csvIn(
    "windows-1251",
    "Title",
    "Отчёт",
    ...Array.from({ length: 20 }, (_, n) => `Check the sensor in hall ${n}`),
  );

  await page.getByRole("button", { name: "Import tasks" }).click();
  await dialog
    .getByLabel("Choose a CSV or XLSX file")
    .setInputFiles(fileOf("plan.csv", await file.arrayBuffer()));
  await expect(dialog.getByRole("alert")).toContainText(
    "“Îò÷¸ò” may stand for other letters",
  );
  await expect(importAll).toBeDisabled();
  await expectAccessible(page);

  await dialog.getByLabel("Encoding").selectOption("Cyrillic: Отчёт");
  await expect(dialog.getByRole("row", { name: "Отчёт" })).toBeVisible();
  await importAll.click();
  await dialog.getByRole("button", { name: "Done" }).click();
  await expect(page.getByText("Отчёт", { exact: true })).toBeVisible();
});

test("pilots under way are imported on a phone", async ({ open }) => {
  const { admin } = await makeWorld();
  const page = await open(admin, pathTo("projects"), PHONE);
  const dialog = page.getByRole("dialog", { name: "Import pilots" });

  await page.getByRole("button", { name: "Import pilots" }).click();
  await dialog
    .getByLabel("Choose a CSV or XLSX file")
    .setInputFiles(
      fileOf(
        "pilots.csv",
        "Pilot;Startup;Status;Budget\nRoof survey;Skyward;Live;12.000,50",
      ),
    );
  await expect(dialog.getByRole("row", { name: "Roof survey" })).toContainText(
    "€12,000.50",
  );
  expect(
    await dialog.evaluate((box) => box.scrollWidth - box.clientWidth),
  ).toBe(0);
  await expectAccessible(page);
  await dialog.getByRole("button", { name: "Import 1 pilot" }).click();
  await dialog.getByRole("button", { name: "Done" }).click();
  await expect(page.getByRole("link", { name: "Roof survey" })).toBeVisible();

  const { bytes } = await saved(
    page,
    page.getByRole("button", { name: "Export projects" }),
  );
  expect((await readBack(bytes)).Projects).toContainEqual(
    expect.arrayContaining(["Roof survey", "Skyward", 12000.5]),
  );
});

test("a startup's files go up and come down, and a refused one says why", async ({
  open,
}) => {
  const { startup, admin, project } = await makeWorld();
  const address = pathTo("project", { id: project.proposal_id, tab: "files" });
  const page = await open(startup, address, PHONE);
  const chooser = page.getByLabel("Add files");
  const link = page.getByRole("link", { name: "中文 plan.pdf" });

  const plan = fileOf("中文 plan.pdf", [0, 255, 13, 10]);
  await chooser.setInputFiles([
    plan,
    fileOf("film.mp4", Buffer.alloc(LIMITS.documentBytes + 1)),
  ]);
  expect(await saved(page, link)).toEqual({
    name: plan.name,
    bytes: plan.buffer,
  });
  await expect(page.getByText("larger than the limit of 25 MB")).toBeVisible();

  await page.route(
    "**/api/files",
    (route) => route.fulfill({ status: 413, body: "<h1>Too Large</h1>" }),
    { times: 1 },
  );
  await chooser.setInputFiles(fileOf("scan.png", "scan"));
  await expect(
    page.getByText("This is larger than the server accepts."),
  ).toBeVisible();
  await page.route("**/api/files", (route) => route.abort(), { times: 1 });
  await chooser.setInputFiles(fileOf("log.txt", "log"));
  await expect(page.getByText("The upload was cut off.")).toBeVisible();
  await expectAccessible(page);
  await page.getByRole("button", { name: "Try again" }).click();
  await expect(page.getByRole("link", { name: "log.txt" })).toBeVisible();

  await page.getByRole("button", { name: "Remove 中文 plan.pdf" }).click();
  await expect(link).toBeHidden();
  await page.getByRole("button", { name: "Undo" }).click();
  await expect(link).toBeVisible();

  const desk = await open(admin, address);
  await desk.getByLabel("Keep new files internal").check();
  const dataTransfer = await desk.evaluateHandle(() => {
    const dragged = new DataTransfer();
    dragged.items.add(new File(["terms"], "terms.docx"));
    return dragged;
  });
  await desk.getByText("Add files").dispatchEvent("drop", { dataTransfer });
  await expect(
    desk.getByRole("listitem").filter({ hasText: "terms.docx" }),
  ).toContainText("Internal");
  await expectAccessible(desk);
});
