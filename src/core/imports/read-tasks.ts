import type * as z from "zod";

import { TaskPriority, TaskStage } from "@/config/lookups";
import type { TaskImportInput } from "@/contracts/imports";
import { newTask, taskFields } from "@/contracts/tasks";
import { isInsider, type Member, type Tenant } from "@/core/access";
import { inOrder } from "@/lib/days";
import { type SheetRow, textOf } from "@/lib/sheets/cells";

import { dayReader } from "./days";
import { keyOf, keysOf, quote, rowsInWords, some } from "./fields";
import type { PeopleFinder } from "./people";
import type { Plan } from "./plan";
import { inTurns, Reading } from "./reading";
import { findTable } from "./table";
import { BOARD_COLUMNS, TASK_FIELDS, type TaskField } from "./task-fields";

const importedTask = taskFields
  .omit({ blocker_ids: true })
  .extend({ checklist: newTask.shape.checklist });
export type ImportedTask = z.output<typeof importedTask>;

const TRELLO_COLOUR = / \([a-z_]+\)$/;
const LIKE_A_DATE = /\d{4}|\d[-/.]\w+[-/.]\d/;

export async function readTasks(
  actor: Member,
  { time_zone }: Tenant,
  team: PeopleFinder,
  input: TaskImportInput,
): Promise<Plan<TaskField, ImportedTask>> {
  const table = await findTable(input, TASK_FIELDS);
  const reading = new Reading(table, TASK_FIELDS, input.mapping);
  const days = await dayReader(
    reading,
    ["start_date", "due_date"],
    time_zone,
    input.date_order,
  );
  const freelyNamed = keysOf(BOARD_COLUMNS).includes(
    keyOf(reading.heading("stage") ?? ""),
  );
  const topics = new Set<string>();
  const strangers = new Set<string>();
  const archived: number[] = [];
  const shutOut: number[] = [];

  /** Some tools say yes, and others say when. */
  const happened = (row: SheetRow, field: TaskField): boolean =>
    LIKE_A_DATE.test(textOf(reading.cell(row, field)).slice(0, 100)) ||
    reading.flag(row, field);

  function stageOf(row: SheetRow): number {
    const done = happened(row, "completed") ? TaskStage.DONE : undefined;
    const category = reading.meaning(row, "stage_category", "stage");
    const word = reading.text(row, "stage");
    if (freelyNamed && word && !reading.meaning(row, "stage")) topics.add(word);

    const otherwise = category ?? (freelyNamed ? TaskStage.TO_DO : undefined);
    if (done && !otherwise && !reading.meaning(row, "stage")) return done;
    const stage = reading.choice(row, "stage", otherwise);
    return done ?? stage ?? category ?? TaskStage.TO_DO;
  }

  function assigneesOf(row: SheetRow, internal: boolean): number[] {
    const names = reading.texts(row, "assignees").join(";");
    const byAddress = team.find(
      reading.texts(row, "assignee_emails").join(";"),
    );
    const found = names && !byAddress.people[0] ? team.find(names) : byAddress;
    for (const name of found.strangers) strangers.add(name);

    const allowed = found.people.filter((one) => !internal || isInsider(one));
    if (allowed.length < found.people.length) shutOut.push(row.number);
    return allowed.map(({ user_id }) => user_id);
  }

  function taskIn(row: SheetRow): ImportedTask {
    const labels = reading.list(row, "labels");
    const internal = reading.flag(row, "internal") || !!input.internal;
    const task = {
      title: reading.text(row, "title"),
      description: reading.text(row, "description"),
      task_stage_id: stageOf(row),
      priority_id: reading.choice(row, "priority") ?? TaskPriority.MEDIUM,
      start_date: days.read(row, "start_date"),
      due_date: days.read(row, "due_date"),
      assignee_ids: assigneesOf(row, internal),
      labels:
        table.source === "Trello"
          ? labels.map((label) => label.replace(TRELLO_COLOUR, ""))
          : labels,
      checklist: reading
        .text(row, "checklist")
        .split(/[;\n]/, 1000)
        .filter((item) => item.trim()),
      milestone: reading.flag(row, "milestone"),
      internal,
    };
    if (task.internal && !isInsider(actor))
      reading.fault(
        row,
        "internal",
        "Only the client's team adds internal tasks.",
      );
    if (!inOrder(task.start_date, task.due_date))
      reading.fault(row, "due_date", "The due date is before the start date.");
    return reading.checked(row, importedTask, task, {
      assignee_ids: "assignees",
    });
  }

  const rows = await inTurns(table.rows, (rows) =>
    rows.flatMap((row) => {
      if (!happened(row, "archived"))
        return { row: row.number, item: taskIn(row), already_there: false };
      archived.push(row.number);
      return [];
    }),
  );

  const { notes } = reading;
  if (archived.length > 0)
    notes.push(`Archived, and so left out: ${rowsInWords(archived)}.`);
  if (topics.size > 0)
    notes.push(
      `Not a stage, so its open tasks go to To do: ${some([...topics].map(quote))}.`,
    );
  if (strangers.size > 0)
    notes.push(
      `Not found on the project's team, and so not assigned: ${some([...strangers].map(quote))}.`,
    );
  if (shutOut.length > 0)
    notes.push(
      `People who cannot see an internal task are not assigned to it: ${rowsInWords(shutOut)}.`,
    );
  return { reading, days, rows };
}
