import { LIMITS } from "@/config/limits";
import { nameOf, StatusType } from "@/config/lookups";
import type {
  ProjectFilters,
  StageCount,
  StatusCount,
  TaskFilters,
  TaskOverview,
} from "@/contracts/tasks";
import type { Member } from "@/core/access";
import { db } from "@/db";
import { STATUS_TYPES, TASK_STAGES } from "@/rules/task-status";

import { permitsOn, projectOf } from "./project";
import { projectScope, type Scope, scopeOf } from "./scope";
import { teamOf } from "./team";

const stageCount = (task_stage_id: number, count: number): StageCount => ({
  task_stage_id,
  name: nameOf("task_stage", task_stage_id),
  count,
});

export async function stageCounts(
  { where }: Scope,
  filters: TaskFilters,
): Promise<StageCount[]> {
  const groups = await db().task.groupBy({
    by: ["task_stage_id"],
    where: where(filters),
    _count: true,
  });
  return TASK_STAGES.map((stage) =>
    stageCount(
      stage,
      groups.find(({ task_stage_id }) => task_stage_id === stage)?._count ?? 0,
    ),
  );
}

/** Most tasks are on track, so those are what is left when the others have been counted. */
export async function statusCounts(
  countOf: (status?: StatusType) => Promise<number> | number,
): Promise<StatusCount[]> {
  const [total, done, overdue, due_soon] = await Promise.all([
    countOf(),
    countOf(StatusType.DONE),
    countOf(StatusType.OVERDUE),
    countOf(StatusType.DUE_SOON),
  ]);
  const counts = {
    overdue,
    due_soon,
    done,
    on_track: Math.max(total - done - overdue - due_soon, 0),
  };
  return STATUS_TYPES.map((status_type) => ({
    status_type,
    count: counts[status_type],
  }));
}

function countWith(
  { where }: Scope,
  filters: TaskFilters,
  status?: StatusType,
): Promise<number> | number {
  const { status_types } = filters;
  if (status && status_types?.length && !status_types.includes(status))
    return 0;
  return db().task.count({
    where: where(status ? { ...filters, status_types: [status] } : filters),
  });
}

export async function countByStage(
  actor: Member,
  filters: TaskFilters,
): Promise<StageCount[]> {
  const scope = await scopeOf(actor, filters);
  if (scope.project) return stageCounts(scope, filters);

  // To group the tasks of many projects, SQLite would sort them all.
  return Promise.all(
    TASK_STAGES.map(async (task_stage_id) =>
      stageCount(
        task_stage_id,
        await db().task.count({
          where: { ...scope.where(filters), task_stage_id },
        }),
      ),
    ),
  );
}

export async function countByStatus(
  actor: Member,
  filters: TaskFilters,
): Promise<StatusCount[]> {
  const scope = await scopeOf(actor, filters);
  return statusCounts((status) => countWith(scope, filters, status));
}

/** The most used labels, in alphabetical order. */
async function labelsIn(
  { where }: Scope,
  filters: TaskFilters,
): Promise<string[]> {
  const groups = await db().taskLabel.groupBy({
    by: ["label"],
    where: { task: where(filters) },
    orderBy: [{ _count: { label: "desc" } }, { label: "asc" }],
    take: LIMITS.pageSize,
  });
  return groups
    .map(({ label }) => label)
    .sort((one, other) => one.localeCompare(other, "en"));
}

export async function listLabels(
  actor: Member,
  filters: TaskFilters,
): Promise<string[]> {
  return labelsIn(await scopeOf(actor, filters), filters);
}

export async function getOverview(
  actor: Member,
  filters: ProjectFilters,
): Promise<TaskOverview> {
  const project = await projectOf(actor, filters);
  const scope = projectScope(actor, project);
  const [by_stage, by_status, team, labels] = await Promise.all([
    stageCounts(scope, filters),
    statusCounts((status) => countWith(scope, filters, status)),
    teamOf(project),
    labelsIn(scope, {}),
  ]);
  return { by_stage, by_status, team, labels, may: permitsOn(actor, project) };
}
