import { addDays, dayIn } from "@/lib/days";

import { expect, expectAccessible, test, visit } from "../support/browser";
import { as } from "../support/call";
import { makeScene } from "../support/task-scene";

test("the table edits in bulk, the timeline moves dates, and My tasks ticks off", async ({
  open,
}) => {
  const scene = await makeScene();
  const today = dayIn("UTC");
  const dates = (start, due) => ({
    start_date: addDays(today, start),
    due_date: addDays(today, due),
  });
  const task_id = await scene.add("Survey", dates(1, 6));
  await scene.add("Install");
  await scene.add("Measure");
  const page = await open(scene.admin, scene.tasksPath);

  await page.getByRole("button", { name: "Table" }).click();
  await page.getByLabel("Select row 1").check();
  await page.getByLabel("Select row 3").check();
  await page.getByRole("button", { name: "Move to" }).click();
  await page.getByRole("menuitem", { name: "In review" }).click();
  await page.getByRole("button", { name: "Assign", exact: true }).click();
  await page.getByRole("option", { name: "Ada Acme" }).click();
  await page.keyboard.press("Escape");
  await page.getByLabel("Grouping").selectOption("By stage");
  await page.getByRole("button", { name: "Task", exact: true }).click();
  await expect(page.locator("tbody").locator("th, a")).toHaveText([
    "To do",
    "Install",
    "In review",
    "Measure",
    "Survey",
  ]);
  await expectAccessible(page);

  await page.getByRole("button", { name: "Timeline" }).click();
  const bar = page.getByRole("button", { name: /^Survey: / });
  await bar.hover();
  const { x, y, width } = await bar.boundingBox();
  await page.mouse.down();
  await page.mouse.move(x + width / 2 + 2 * (width / 6), y, { steps: 4 });
  await page.mouse.up();
  const saved = () => as(scene.admin).tasks.get({ task_id });
  await expect.poll(saved).toMatchObject(dates(3, 8));
  await bar.press("Shift+ArrowRight");
  await expect.poll(saved).toMatchObject(dates(3, 9));
  await expectAccessible(page);

  await visit(page, "/poc-projects?tab=my-tasks");
  await page.getByRole("button", { name: "Mark as done: Survey" }).click();
  await expect(page.locator("tbody").locator("th, a.link")).toHaveText([
    "On track",
    "Measure",
    "Done",
    "Survey",
  ]);
  await expectAccessible(page);
  await page.getByRole("link", { name: "Measure" }).click();
  await expect(page.getByRole("dialog", { name: "Measure" })).toBeVisible();
});

test("My tasks is narrowed by label, also after a reload", async ({ open }) => {
  const scene = await makeScene();
  const assignee_ids = [scene.admin.user_id];
  await scene.add("Survey", { assignee_ids, labels: ["site"] });
  await scene.add("Order", { assignee_ids, labels: ["kit"] });
  await scene.add("Train", { labels: ["crew"] });
  const page = await open(scene.admin, "/poc-projects?tab=my-tasks");
  const rows = page.locator("tbody").locator("a.link");

  await page.getByRole("button", { name: "Label" }).click();
  await expect(page.getByRole("listbox").getByRole("option")).toHaveText([
    "kit",
    "site",
  ]);
  await page.getByRole("option", { name: "site" }).click();
  await expect(rows).toHaveText(["Survey"]);
  await expect(page).toHaveURL(/labels=site/);
  await page.reload();
  await expect(rows).toHaveText(["Survey"]);
});

test("a super admin edits another domain's tasks, assignees and comments", async ({
  open,
}) => {
  const [home, away] = [await makeScene(), await makeScene()];
  const filter = `?domain_id=${away.domain.domain_id}`;
  const page = await open(home.superAdmin, `/tasks${filter}`);
  async function choose(row, action) {
    await page
      .getByRole("row", { name: row })
      .getByRole("button", { name: "Actions for" })
      .click();
    await page.getByRole("menuitem", { name: action }).click();
  }
  async function save() {
    await expectAccessible(page);
    await page.getByRole("button", { name: "Save" }).click();
  }

  await choose("Mount Winnow sensors", "Edit");
  await page.getByLabel("Title").fill("Mount sensors");
  await save();
  await expect(page.getByRole("row", { name: "Mount sensors" })).toContainText(
    away.domain.domain_name,
  );

  await visit(page, `/task-assignees${filter}`);
  await choose("Sam Winnow", "Reassign");
  await page
    .getByRole("dialog")
    .getByLabel("Assignee")
    .selectOption("Uma Acme");
  await save();
  await expect(page.getByRole("row", { name: "Uma Acme" })).toContainText(
    "Mount sensors",
  );

  await visit(page, `/task-comments${filter}&visibility=shared`);
  await choose("ships on Monday", "Delete");
  await expect(page.getByText("No comments match")).toBeVisible();
  await page.getByRole("button", { name: "Undo" }).click();
  await expect(
    page.getByRole("row", { name: "ships on Monday" }),
  ).toBeVisible();
  await expectAccessible(page);
});
