import { db } from "@/db";

import { makeTask, makeTaskComment } from "../../../support/make";
import { ADMINS, READERS, WORKERS } from "../callers";

const COMMENTERS = [...WORKERS, "mentor"];

const ofProject = ({ project }) => ({ proposal_id: project.proposal_id });
const ofTask = ({ task }) => ({ task_id: task.task_id });
const ofComment = ({ comment }) => ({
  task_comment_id: comment.task_comment_id,
});
const someTasks = (world) => ({
  ...ofProject(world),
  task_ids: [world.task.task_id],
});

async function ofItem({ task: { task_id } }) {
  const { checklist_item_id } = await db().checklistItem.create({
    data: { task_id, text: "Order cables" },
  });
  return { task_id, checklist_item_id };
}

async function ofAssignment({ task: { task_id } }) {
  const { task_assignee_id } = await db().taskAssignee.findFirst({
    where: { task_id },
  });
  return { task_assignee_id };
}

const plus = (input, fields) => async (world) => ({
  ...(await input(world)),
  ...fields,
});

export const rows = {
  "tasks.list": { allowed: READERS, input: ofProject },
  "tasks.get": { allowed: READERS, input: ofTask },
  "tasks.board": { allowed: READERS, input: ofProject },
  "tasks.column": {
    allowed: READERS,
    input: plus(ofProject, { task_stage_id: 1 }),
  },
  "tasks.overview": { allowed: READERS, input: ofProject },
  "tasks.countByStage": { allowed: READERS, input: ofProject },
  "tasks.countByStatus": { allowed: READERS, input: ofProject },
  "tasks.labels": { allowed: READERS, input: ofProject },
  "tasks.deleted": {
    allowed: WORKERS,
    async input(world) {
      await makeTask(world.project, "Hushed and deleted", {
        internal: true,
        deleted_at: new Date(),
      });
      return ofProject(world);
    },
  },
  "tasks.create": {
    allowed: WORKERS,
    input: plus(ofProject, { title: "Order cables" }),
  },
  "tasks.update": { allowed: WORKERS, input: plus(ofTask, { priority_id: 4 }) },
  "tasks.move": { allowed: WORKERS, input: plus(ofTask, { task_stage_id: 2 }) },
  "tasks.remove": { allowed: WORKERS, input: ofTask },
  "tasks.updateMany": {
    allowed: WORKERS,
    input: plus(someTasks, { priority_id: 4 }),
  },
  "tasks.removeMany": { allowed: WORKERS, input: someTasks },
  "tasks.restore": {
    allowed: WORKERS,
    input: async ({ project }) =>
      someTasks({
        project,
        task: await makeTask(project, "Deleted", { deleted_at: new Date() }),
      }),
  },
  "tasks.addItem": {
    allowed: WORKERS,
    input: plus(ofTask, { text: "Order cables" }),
  },
  "tasks.updateItem": { allowed: WORKERS, input: plus(ofItem, { done: true }) },
  "tasks.removeItem": { allowed: WORKERS, input: ofItem },

  "taskAssignees.list": { allowed: READERS, input: ofTask },
  "taskAssignees.get": { allowed: READERS, input: ofAssignment },
  "taskAssignees.potential": { allowed: READERS, input: ofProject },
  "taskAssignees.create": {
    allowed: WORKERS,
    input: (world) => ({ ...ofTask(world), user_id: world.unit.user_id }),
  },
  "taskAssignees.update": {
    allowed: WORKERS,
    input: async (world) => ({
      ...(await ofAssignment(world)),
      user_id: world.unit.user_id,
    }),
  },
  "taskAssignees.remove": {
    allowed: WORKERS,
    input: (world) => ({ ...ofTask(world), user_id: world.startup.user_id }),
  },

  "taskComments.list": { allowed: READERS, input: ofTask },
  "taskComments.get": { allowed: READERS, input: ofComment },
  "taskComments.create": {
    allowed: COMMENTERS,
    input: plus(ofTask, { comment: "Looks good" }),
  },
  "taskComments.update": {
    allowed: ["provider"],
    input: plus(ofComment, { comment: "Ships on Tuesday" }),
  },
  "taskComments.remove": { allowed: ["provider", ...ADMINS], input: ofComment },
  "taskComments.restore": {
    allowed: ["provider", ...ADMINS],
    input: async ({ task, provider }) =>
      ofComment({
        comment: await makeTaskComment(task, provider, "Oops", {
          deleted_at: new Date(),
        }),
      }),
  },
};
