import type { SearchParams } from "nuqs/server";

import { readList } from "@/components/ui/data-table/list-params";
import { id } from "@/contracts/common";
import { server } from "@/lib/trpc/server";

import {
  MY_TASKS,
  myTasksQuery,
  PROJECT_TASKS,
  projectQueries,
} from "./params";

async function prefetchOpenTask(
  searchParams: Promise<SearchParams>,
): Promise<void> {
  const task_id = id.safeParse(Number((await searchParams).task)).data;
  if (task_id) await server.tasks.get.prefetch({ task_id });
}

/** For a page that opens on `<ProjectTasks>`. */
export async function prefetchProjectTasks(
  proposal_id: number,
  searchParams: Promise<SearchParams>,
): Promise<void> {
  const input = await readList(PROJECT_TASKS, searchParams);
  const { view = "board" } = input;
  const queries = projectQueries(proposal_id, input);
  await Promise.all([
    server.tasks.overview.prefetch(queries.overview),
    view === "board"
      ? server.tasks.board.prefetch(queries.board)
      : server.tasks.list.prefetch(queries[view]),
    prefetchOpenTask(searchParams),
  ]);
}

/** For a page that opens on `<MyTasks>`. */
export async function prefetchMyTasks(
  searchParams: Promise<SearchParams>,
): Promise<void> {
  await Promise.all([
    server.tasks.list.prefetch(
      myTasksQuery(await readList(MY_TASKS, searchParams)),
    ),
    server.tasks.labels.prefetch({ mine: true }),
    prefetchOpenTask(searchParams),
  ]);
}
