"use client";

import { ListChecksIcon } from "lucide-react";
import type { ReactNode } from "react";

import { useList } from "@/components/ui/data-table";
import { Empty } from "@/components/ui/states";
import { UserType } from "@/config/lookups";
import { useMe } from "@/lib/session/visit";
import { api } from "@/lib/trpc/client";

import { labelFacet, TASK_FACETS } from "./facets";
import { OpenTask } from "./open-task";
import { OutcomeBar } from "./outcome-bar";
import { MY_TASKS, myTasksQuery } from "./params";
import { TaskTable } from "./task-table";

/** The reader's tasks in every project under way, the most pressing first. */
export function MyTasks(): ReactNode {
  const list = useList(MY_TASKS);
  const { data: labels = [] } = api.tasks.labels.useQuery({ mine: true });
  return (
    <>
      <TaskTable
        list={list}
        query={myTasksQuery(list.input)}
        facets={[...TASK_FACETS, labelFacet(labels)]}
        editable={useMe().user_type_id !== UserType.VIEWER}
        empty={
          <Empty
            icon={ListChecksIcon}
            title="No tasks are assigned to you"
            text="Tasks that you are given in any project gather here."
          />
        }
      />
      <OpenTask />
      <OutcomeBar />
    </>
  );
}
