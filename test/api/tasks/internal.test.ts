import { beforeEach, expect, test } from "vitest";

import { db } from "@/db";

import { as, rest } from "../../support/call";
import { mailsTo } from "../../support/mail";
import { makeScene, outcome, toldTo } from "../../support/task-scene";

let scene, admin, provider, proposal_id, add;
beforeEach(async () => {
  scene = await makeScene();
  ({ admin, provider, proposal_id, add } = scene);
});

test.each(["provider", "startup", "viewer", "mentor"])(
  "internal work changes nothing that a %s can read",
  async (role) => {
    const reader = scene[role];
    const task_id = await add("Shared", {
      assignee_ids: [
        provider.user_id,
        scene.startup.user_id,
        scene.mentor.user_id,
      ],
    });
    const paths = [
      "/tasks",
      "/tasks/labels",
      `/tasks/task/${task_id}`,
      `/tasks/board/${proposal_id}`,
      `/tasks/board/${proposal_id}/1`,
      `/tasks/overview/${proposal_id}`,
      `/tasks/deleted/${proposal_id}`,
      `/tasks/task-counts-by-stage?clientOrganisationId=${scene.domain.client.organisation_id}`,
      `/tasks/task-counts-by-status?userId=${admin.user_id}&proposalId=${proposal_id}`,
      `/tasks/export/${proposal_id}?format=csv`,
      "/task-assignees",
      "/general-search?query=haggle",
      "/task-comments",
      "/task-comments?visibility=internal",
      `/history?proposalId=${proposal_id}`,
    ];
    async function everything() {
      const answers = await Promise.all(
        paths.map((path) => rest(reader, `GET ${path}`)),
      );
      expect(answers.map(({ status }) => status)).not.toContain(404);
      return {
        answers: answers.map(({ body, headers }) => [
          body,
          headers.get("x-total-count"),
        ]),
        project: await as(reader).projects.get({ proposal_id }),
        portfolio: await as(reader).projects.list({}),
        told: await toldTo(reader),
        mails: await mailsTo(reader.email),
      };
    }
    const before = await everything();

    const secret = {
      internal: true,
      milestone: true,
      due_date: "2020-01-01",
      labels: ["haggle"],
      assignee_ids: [admin.user_id],
    };
    const hidden = await add("Haggle", secret);
    await add("Haggled", {
      ...secret,
      task_stage_id: 5,
      blocker_ids: [task_id],
    });
    await as(admin).tasks.remove({
      task_id: await add("Haggle no more", secret),
    });
    await as(admin).tasks.update({ task_id, blocker_ids: [hidden] });
    const comment = `@${reader.fname} ${reader.lname} will haggle`;
    await as(admin).taskComments.create({ task_id: hidden, comment });
    await as(admin).taskComments.create({ task_id, comment, internal: true });

    expect(await everything()).toEqual(before);
    for (const path of [
      "/tasks/task/",
      "/task-comments/task/",
      "/task/assignees/task-assignees-by-task-id/",
    ]) {
      const [real, absent] = await Promise.all(
        [hidden, 2 ** 31 - 1].map((id) => rest(reader, `GET ${path}${id}`)),
      );
      expect([real.status, real.body]).toEqual([404, absent.body]);
    }
  },
);

test("labels come only from the tasks that the caller sees", async () => {
  await add("Survey", { labels: ["site"], assignee_ids: [provider.user_id] });
  await add("Order", { labels: ["kit"] });
  await add("Haggle", { labels: ["price"], internal: true });
  const labelsFor = (who, filters = {}) => as(who).tasks.labels(filters);

  expect(await labelsFor(admin)).toEqual(["hushed", "kit", "price", "site"]);
  expect(await labelsFor(provider)).toEqual(["kit", "site"]);
  expect(await labelsFor(provider, { mine: true })).toEqual(["site"]);
  expect(await labelsFor(scene.rival)).toEqual([]);
  // Every test tenant starts with one label of its own.
  expect(await labelsFor((await makeScene()).admin)).toEqual(["hushed"]);
});

test("an outsider is never on an internal task, and hiding one takes them off it", async () => {
  const { unit, mentor } = scene;
  for (const { user_id } of [provider, mentor])
    expect(
      await outcome(add("Haggle", { internal: true, assignee_ids: [user_id] })),
    ).toBe("BAD_REQUEST");

  const task_id = await add("Haggle", {
    assignee_ids: [provider.user_id, unit.user_id],
  });
  await as(admin).tasks.update({ task_id, internal: true });
  const { rows } = await as(admin).taskAssignees.list({ task_id });
  expect(rows).toMatchObject([{ user_id: unit.user_id }]);
  expect(
    await outcome(
      as(admin).taskAssignees.update({
        task_assignee_id: rows[0].task_assignee_id,
        user_id: provider.user_id,
      }),
    ),
  ).toBe("BAD_REQUEST");
});

test("a blocker that is made internal leaves no title in the history of what it blocked", async () => {
  const [blocker, task_id] = [await add("Haggle"), await add("Start")];
  await as(admin).tasks.update({ task_id, blocker_ids: [blocker] });
  await as(admin).tasks.update({ task_id: blocker, internal: true });
  expect(
    JSON.stringify(await as(provider).history.list({ proposal_id })),
  ).not.toContain("Haggle");
  expect(JSON.stringify(await as(admin).history.list({ task_id }))).toContain(
    "Haggle",
  );
});

test("what was said on an internal task stays internal when the task is shared", async () => {
  const task_id = await add("Contract", { internal: true });
  await as(admin).taskComments.create({
    task_id,
    comment: "We would pay double",
  });
  await as(admin).tasks.update({ task_id, internal: false });
  expect(await as(provider).tasks.get({ task_id })).toMatchObject({
    comments: [],
    comment_count: 0,
  });
});

test("only insiders mark things internal", async () => {
  const task_id = await add("Shared");
  const { tasks, taskComments } = as(provider);
  const { task_comment_id } = await taskComments.create({
    task_id,
    comment: "Hello",
  });
  const writes = [
    add("Ours", { internal: true }, provider),
    tasks.update({ task_id, internal: true }),
    tasks.updateMany({ proposal_id, task_ids: [task_id], internal: true }),
    taskComments.create({ task_id, comment: "Ours", internal: true }),
    taskComments.update({ task_comment_id, internal: true }),
  ];
  expect(new Set(await Promise.all(writes.map(outcome)))).toEqual(
    new Set(["FORBIDDEN"]),
  );
});

test("before approval a provider is offered none of the client's people", async () => {
  const { proposal_id } = scene.proposal;
  await db().proposalAssignee.create({
    data: { proposal_id, user_id: scene.reviewer.user_id, role: "owner" },
  });
  expect(
    (await as(provider).taskAssignees.potential({ proposal_id })).rows,
  ).toEqual([]);
});

test("a task's wording from before it was shared stays internal", async () => {
  const task_id = await add("Haggle", {
    internal: true,
    description: "Haggle hard",
  });
  const { checklist_item_id } = await as(admin).tasks.addItem({
    task_id,
    text: "Haggle again",
  });
  await as(admin).tasks.removeItem({ task_id, checklist_item_id });
  await as(admin).tasks.update({ task_id, description: "" });
  await as(admin).tasks.update({
    task_id,
    title: "Agree the price",
    internal: false,
    assignee_ids: [provider.user_id],
  });

  const { rows } = await as(provider).history.list({ task_id });
  expect(rows).toMatchObject([{ summary: "shared the task" }]);
  expect(JSON.stringify(rows)).not.toContain("Haggle");
  expect(await toldTo(provider)).toEqual([
    expect.stringContaining("Agree the price"),
  ]);
  expect(JSON.stringify(await as(admin).history.list({ task_id }))).toContain(
    "Haggle hard",
  );
});

test("a comment made internal takes its history and its mention with it", async () => {
  const task_id = await add("Shared");
  const traces = async () => [
    (await as(provider).history.list({ task_id })).total,
    (await as(provider).notifications.list({})).total,
  ];
  const [lines, notices] = await traces();
  const { task_comment_id } = await as(admin).taskComments.create({
    task_id,
    comment: "Do we trust @Pia Winnow?",
  });
  expect(await traces()).toEqual([lines + 1, notices + 1]);

  await as(admin).taskComments.update({ task_comment_id, internal: true });
  expect(await traces()).toEqual([lines, notices]);
});
