import type { Facet } from "@/components/ui/data-table";
import { optionsOf, wordsFor } from "@/config/lookups";
import { type TaskOverview, UNASSIGNED } from "@/contracts/tasks";
import { fullName } from "@/lib/text";
import { STATUS_TYPES } from "@/rules/task-status";

export const STAGE_FACET: Facet = {
  name: "task_stage_ids",
  label: "Stage",
  options: optionsOf("task_stage"),
};

export const TASK_FACETS: Facet[] = [
  STAGE_FACET,
  {
    name: "status_types",
    label: "Status",
    options: STATUS_TYPES.map((value) => ({ value, label: wordsFor(value) })),
  },
  {
    name: "priority_ids",
    label: "Priority",
    options: optionsOf("task_priority").reverse(),
  },
];

export const labelFacet = (labels: string[]): Facet => ({
  name: "labels",
  label: "Label",
  options: labels.map((label) => ({ value: label, label })),
});

export function projectFacets(
  { team, labels }: TaskOverview,
  me: number,
): Facet[] {
  const people = team
    .map((person) => ({
      value: person.user_id,
      label: person.user_id === me ? "Me" : fullName(person),
    }))
    .sort(
      (one, other) => Number(other.value === me) - Number(one.value === me),
    );
  return [
    {
      name: "assignee_ids",
      label: "Assignee",
      options: [...people, { value: UNASSIGNED, label: "Nobody" }],
    },
    ...TASK_FACETS,
    labelFacet(labels),
  ];
}
