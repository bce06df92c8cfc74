import { ALL_DOMAINS, type RestRow, row, type RowOptions } from "../row";

/** In these paths a user id narrows the answer to that person's tasks. It never says who is asking. */
const WITHIN_STAGE = {
  statusType: "status_types",
  taskAssigneeId: "assignee_ids",
  userId: "assignee_ids",
};
const FILTERED: RowOptions = {
  rename: { ...WITHIN_STAGE, taskStageId: "task_stage_ids" },
};

export const TASKS_ROWS: RestRow[] = [
  row("GET /tasks", "tasks.list", FILTERED),
  row("GET /tasks/get-all-tasks-for-super-admin", "tasks.list", {
    ...FILTERED,
    ...ALL_DOMAINS,
  }),
  row("GET /tasks/task/{taskId}", "tasks.get"),
  row("GET /tasks/task/super-admin/{taskId}", "tasks.get", ALL_DOMAINS),
  row("GET /tasks/task/mentor/{taskId}/{mentorUserId}", "tasks.get", {
    ignore: ["mentorUserId"],
  }),
  row("GET /tasks/proposal/{proposalId}", "tasks.list", FILTERED),
  row("GET /tasks/proposal-id-and-stage-id", "tasks.list", FILTERED),
  row("GET /tasks/proposal-id-and-stage-id/mentor", "tasks.list", FILTERED),
  row("GET /tasks/task-list-by-user", "tasks.list", FILTERED),
  row("GET /tasks/task-counts-by-stage", "tasks.countByStage", FILTERED),
  row("GET /tasks/task-counts-by-stage/mentor", "tasks.countByStage", FILTERED),
  row("GET /tasks/task-counts-by-status", "tasks.countByStatus", FILTERED),
  row(
    "GET /tasks/task-counts-by-status/mentor",
    "tasks.countByStatus",
    FILTERED,
  ),
  row("GET /tasks/labels", "tasks.labels", FILTERED),
  row("GET /tasks/overview/{proposalId}", "tasks.overview", FILTERED),
  row("GET /tasks/board/{proposalId}", "tasks.board", FILTERED),
  row("GET /tasks/board/{proposalId}/{taskStageId}", "tasks.column", {
    rename: WITHIN_STAGE,
  }),
  row("GET /tasks/deleted/{proposalId}", "tasks.deleted"),
  row("POST /tasks", "tasks.create"),
  row("PUT /tasks/task/{taskId}", "tasks.update"),
  row("POST /tasks/task/{taskId}", "tasks.remove"),
  row("POST /tasks/task/{taskId}/move", "tasks.move"),
  row("PUT /tasks/proposal/{proposalId}", "tasks.updateMany"),
  row("POST /tasks/proposal/{proposalId}/delete", "tasks.removeMany"),
  row("POST /tasks/proposal/{proposalId}/restore", "tasks.restore"),
  row("POST /tasks/task/{taskId}/checklist", "tasks.addItem"),
  row(
    "PUT /tasks/task/{taskId}/checklist/{checklistItemId}",
    "tasks.updateItem",
  ),
  row(
    "DELETE /tasks/task/{taskId}/checklist/{checklistItemId}",
    "tasks.removeItem",
  ),

  row("GET /task-assignees", "taskAssignees.list"),
  row(
    "GET /task-assignees/get-all-tasks-for-super-admin",
    "taskAssignees.list",
    ALL_DOMAINS,
  ),
  row(
    "GET /task-assignees/task-assignee/{taskAssigneeId}",
    "taskAssignees.get",
  ),
  row(
    "GET /task-assignees/task-assignee/super-admin/{taskAssigneeId}",
    "taskAssignees.get",
    ALL_DOMAINS,
  ),
  row(
    "GET /task/assignees/task-assignees-by-task-id/{taskId}",
    "taskAssignees.list",
  ),
  row("GET /task-assignees/task-assignee-by-filter", "taskAssignees.list"),
  row(
    "GET /task-assignees/potential-task-assignees/{proposalId}",
    "taskAssignees.potential",
  ),
  row("POST /task-assignees", "taskAssignees.create"),
  row(
    "PUT /task-assignees/task-assignee/{taskAssigneeId}",
    "taskAssignees.update",
  ),
  row(
    "DELETE /task-assignees/task-assignee/{assigneeId}/{taskId}",
    "taskAssignees.remove",
    { rename: { assigneeId: "user_id" } },
  ),

  row("GET /task-comments", "taskComments.list"),
  row(
    "GET /task-comments/get-all-task-comments-for-super-admin",
    "taskComments.list",
    ALL_DOMAINS,
  ),
  row("GET /task-comments/task-comment/{taskCommentId}", "taskComments.get"),
  row(
    "GET /task-comments/task-comment/super-admin/{taskCommentId}",
    "taskComments.get",
    ALL_DOMAINS,
  ),
  row("GET /task-comments/task/{taskId}", "taskComments.list"),
  row("GET /task-comments/task/mentor/{taskId}", "taskComments.list"),
  row("POST /task-comments", "taskComments.create"),
  row("PUT /task-comments/comment/{taskCommentId}", "taskComments.update"),
  row("DELETE /task-comments/comment/{taskCommentId}", "taskComments.remove"),
  row(
    "POST /task-comments/comment/{taskCommentId}/restore",
    "taskComments.restore",
  ),
];
