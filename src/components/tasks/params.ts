// The view, its filters and the open task all live in the address. Server and browser read them alike.
import {
  parseAsArrayOf,
  parseAsInteger,
  parseAsString,
  parseAsStringLiteral,
} from "nuqs/server";

import {
  type InputOf,
  listParams,
} from "@/components/ui/data-table/list-params";
import {
  type ProjectFilters,
  TASK_GROUPS,
  TASK_SORTS,
  type TaskListInput,
} from "@/contracts/tasks";
import { STATUS_TYPES } from "@/rules/task-status";

export const VIEWS = ["board", "table", "timeline"] as const;
export type View = (typeof VIEWS)[number];

export const TIMELINE_ROWS = 100;

const FILTERS = {
  task_stage_ids: parseAsArrayOf(parseAsInteger),
  status_types: parseAsArrayOf(parseAsStringLiteral(STATUS_TYPES)),
  priority_ids: parseAsArrayOf(parseAsInteger),
};
const labels = parseAsArrayOf(parseAsString);
const group = parseAsStringLiteral(TASK_GROUPS);

export const PROJECT_TASKS = listParams(TASK_SORTS, {
  ...FILTERS,
  assignee_ids: parseAsArrayOf(parseAsInteger),
  labels,
  group,
  view: parseAsStringLiteral(VIEWS),
});
export const MY_TASKS = listParams(TASK_SORTS, { ...FILTERS, labels, group });
export const ALL_TASKS = listParams(TASK_SORTS, {
  ...FILTERS,
  domain_id: parseAsInteger,
});

export type ListQuery = Partial<TaskListInput>;

interface Queries {
  overview: ProjectFilters;
  board: ProjectFilters;
  table: ListQuery;
  timeline: ListQuery;
}

export function projectQueries(
  proposal_id: number,
  input: InputOf<typeof PROJECT_TASKS>,
): Queries {
  const {
    view: _view,
    page,
    sort,
    order,
    group,
    status_types,
    ...others
  } = input;
  // The status counts are also that filter's buttons, so they leave it out.
  const overview = { ...others, proposal_id };
  const board = { ...overview, status_types };
  return {
    overview,
    board,
    table: { ...board, page, sort, order, group },
    timeline: {
      ...board,
      page,
      page_size: TIMELINE_ROWS,
      dated: true,
      sort: "due_date",
    },
  };
}

export function myTasksQuery(input: InputOf<typeof MY_TASKS>): ListQuery {
  return {
    ...input,
    mine: true,
    group: input.group ?? (input.sort ? undefined : "status"),
  };
}
