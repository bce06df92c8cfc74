import * as z from "zod";

import { pageOf } from "@/contracts/common";
import {
  boardColumn,
  boardInput,
  bulkEdit,
  checklistEdit,
  checklistItem,
  columnInput,
  deletedListInput,
  newChecklistItem,
  newTask,
  oneChecklistItem,
  oneTask,
  projectFilters,
  someTasks,
  stageCount,
  statusCount,
  taskCard,
  taskDetail,
  taskEdit,
  taskFilters,
  taskListInput,
  taskMove,
  taskOverview,
  taskRow,
} from "@/contracts/tasks";
import { getBoard, getColumnPage } from "@/core/tasks/board";
import { editMany } from "@/core/tasks/bulk-edit";
import { addItem, editItem, removeItem } from "@/core/tasks/checklist";
import {
  countByStage,
  countByStatus,
  getOverview,
  listLabels,
} from "@/core/tasks/counts";
import { createTask } from "@/core/tasks/create";
import { getTask } from "@/core/tasks/detail";
import { editTask } from "@/core/tasks/edit";
import { listDeleted, listTasks } from "@/core/tasks/list";
import { moveTask } from "@/core/tasks/move";
import { removeMany, removeTask, restoreTasks } from "@/core/tasks/remove";

import { anyMember } from "../procedures";
import { router } from "../trpc";

export const tasksRouter = router({
  list: anyMember
    .input(taskListInput)
    .output(pageOf(taskRow))
    .query(({ ctx, input }) => listTasks(ctx.actor, input)),
  get: anyMember
    .input(oneTask)
    .output(taskDetail)
    .query(({ ctx, input }) => getTask(ctx.actor, input.task_id)),
  board: anyMember
    .input(boardInput)
    .output(z.array(boardColumn))
    .query(({ ctx, input }) => getBoard(ctx.actor, input)),
  column: anyMember
    .input(columnInput)
    .output(z.array(taskCard))
    .query(({ ctx, input }) => getColumnPage(ctx.actor, input)),
  overview: anyMember
    .input(projectFilters)
    .output(taskOverview)
    .query(({ ctx, input }) => getOverview(ctx.actor, input)),
  countByStage: anyMember
    .input(taskFilters)
    .output(z.array(stageCount))
    .query(({ ctx, input }) => countByStage(ctx.actor, input)),
  countByStatus: anyMember
    .input(taskFilters)
    .output(z.array(statusCount))
    .query(({ ctx, input }) => countByStatus(ctx.actor, input)),
  labels: anyMember
    .input(taskFilters)
    .output(z.array(z.string()))
    .query(({ ctx, input }) => listLabels(ctx.actor, input)),
  deleted: anyMember
    .input(deletedListInput)
    .output(pageOf(taskRow))
    .query(({ ctx, input }) => listDeleted(ctx.actor, input)),

  create: anyMember
    .input(newTask)
    .output(taskRow)
    .mutation(({ ctx, input }) => createTask(ctx.actor, input)),
  update: anyMember
    .input(taskEdit)
    .output(taskRow)
    .mutation(({ ctx, input }) => editTask(ctx.actor, input)),
  move: anyMember
    .input(taskMove)
    .output(taskRow)
    .mutation(({ ctx, input }) => moveTask(ctx.actor, input)),
  remove: anyMember
    .input(oneTask)
    .output(taskRow)
    .mutation(({ ctx, input }) => removeTask(ctx.actor, input.task_id)),

  updateMany: anyMember
    .input(bulkEdit)
    .output(z.array(taskRow))
    .mutation(({ ctx, input }) => editMany(ctx.actor, input)),
  removeMany: anyMember
    .input(someTasks)
    .output(z.array(taskRow))
    .mutation(({ ctx, input }) => removeMany(ctx.actor, input)),
  restore: anyMember
    .input(someTasks)
    .output(z.array(taskRow))
    .mutation(({ ctx, input }) => restoreTasks(ctx.actor, input)),

  addItem: anyMember
    .input(newChecklistItem)
    .output(checklistItem)
    .mutation(({ ctx, input }) => addItem(ctx.actor, input)),
  updateItem: anyMember
    .input(checklistEdit)
    .output(checklistItem)
    .mutation(({ ctx, input }) => editItem(ctx.actor, input)),
  removeItem: anyMember
    .input(oneChecklistItem)
    .output(checklistItem)
    .mutation(({ ctx, input }) => removeItem(ctx.actor, input)),
});
