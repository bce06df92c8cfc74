import {
  nameOf,
  OrganisationType,
  ProposalStage,
  UserType,
  wordsFor,
} from "@/config/lookups";
import type {
  ImportInput,
  ImportPreview,
  PilotImport,
} from "@/contracts/imports";
import { type Pilot, pilot } from "@/contracts/pilots";
import { loadMembers, type Member } from "@/core/access";
import { addPilots } from "@/core/projects/add-pilots";
import { visibleProjects } from "@/core/projects/audience";
import { preparePilot } from "@/core/projects/prepare-pilot";
import { db, lockRow, transaction } from "@/db";
import { formatDay } from "@/lib/days";
import { formatMoney } from "@/lib/money";
import { type SheetRow, textOf } from "@/lib/sheets/cells";
import { fold } from "@/lib/text";
import { PROVIDER_SIDE_TYPES } from "@/rules/roles";

import { amountReader } from "./amounts";
import { dayReader } from "./days";
import { quote, some } from "./fields";
import { type PeopleFinder, peopleFinder } from "./people";
import { HEALTHS, PILOT_FIELDS, type PilotField } from "./pilot-fields";
import {
  assertSound,
  markExisting,
  notesOn,
  type Plan,
  previewOf,
  rowsInAnswer,
  rowsToAdd,
} from "./plan";
import { inTurns, Reading } from "./reading";
import { findTable } from "./table";

type PilotPlan = Plan<PilotField, Pilot> & { owners: PeopleFinder };

/** Each batch loads the domain's organisations and members anew. */
const SAVED_AT_A_TIME = 1000;

const FIELD_FOR = {
  organisation_name: "provider",
  business_unit_name: "business_unit",
  stage_id: "stage",
  project_verdict_type_id: "verdict",
  post_poc_consideration_type_id: "next_step",
} as const;

async function readPilots(
  { domain }: Member,
  input: ImportInput,
): Promise<PilotPlan> {
  const table = await findTable(input, PILOT_FIELDS);
  const reading = new Reading(table, PILOT_FIELDS, input.mapping);
  const days = await dayReader(
    reading,
    ["start_date", "end_date"],
    domain.time_zone,
    input.date_order,
  );
  const amount = amountReader(reading, ["budget", "spend"], domain.currency);
  const owners = peopleFinder(
    await loadMembers(domain, {
      user_type_id: { in: [UserType.ADMIN, UserType.BUSINESS_UNIT] },
    }),
  );
  const strangers = new Set<string>();

  function pilotIn(row: SheetRow): Pilot {
    const named = owners.find(reading.text(row, "owner"));
    for (const name of named.strangers) strangers.add(name);
    const budget = amount(row, "budget");
    const verdict = reading.choice(row, "verdict");
    const usualStage = verdict
      ? ProposalStage.COMPLETED
      : ProposalStage.RUNNING;
    const read: Pilot = {
      title: reading.text(row, "title"),
      summary: reading.text(row, "summary"),
      organisation_name: textOf(reading.cell(row, "provider")),
      business_unit_name: textOf(reading.cell(row, "business_unit")),
      owner_user_id: named.people[0]?.user_id ?? null,
      stage_id: reading.choice(row, "stage") ?? usualStage,
      health: HEALTHS[(reading.choice(row, "health") ?? 0) - 1] ?? null,
      start_date: days.read(row, "start_date"),
      end_date: days.read(row, "end_date"),
      budget,
      spend: amount(row, "spend", budget?.currency),
      project_verdict_type_id: verdict,
      post_poc_consideration_type_id: reading.choice(row, "next_step"),
      solution_provider_id: null,
      business_unit_id: null,
      success_criteria: [],
    };
    return reading.checked(row, pilot, read, FIELD_FOR);
  }

  const rows = await inTurns(table.rows, (rows) =>
    rows.map((row) => ({
      row: row.number,
      item: pilotIn(row),
      already_there: false,
    })),
  );
  if (strangers.size > 0) {
    reading.notes.push(
      `You stand in for owners who are not PoC admins or business unit members here: ${some([...strangers].map(quote))}.`,
    );
  }
  return { reading, days, rows, owners };
}

async function markExistingPilots(
  actor: Member,
  { rows }: PilotPlan,
): Promise<void> {
  const { domain_id } = actor.domain;
  const projects = await db().proposal.findMany({
    where: { domain_id, ...visibleProjects(actor) },
    select: { title: true, provider: { select: { organisation_name: true } } },
  });
  markExisting(
    rows,
    projects.map(({ title, provider }) => ({ title, ...provider })),
    [({ title, organisation_name }) => fold(`${title}\n${organisation_name}`)],
  );
}

async function noteNewOrganisations(
  { domain: { domain_id } }: Member,
  { rows, reading }: PilotPlan,
): Promise<void> {
  for (const [noun, types, key] of [
    ["providers", PROVIDER_SIDE_TYPES, "organisation_name"],
    ["business units", [OrganisationType.BUSINESS_UNIT], "business_unit_name"],
  ] as const) {
    const known = await db().organisation.findMany({
      where: { domain_id, organisation_type_id: { in: [...types] } },
      select: { organisation_name: true },
    });
    const fresh = new Map(rows.map(({ item }) => [fold(item[key]), item[key]]));
    fresh.delete("");
    for (const { organisation_name } of known)
      fresh.delete(fold(organisation_name));
    if (fresh.size > 0)
      reading.notes.push(
        `New ${noun}: ${some([...fresh.values()].map(quote), 20)}.`,
      );
  }
}

const AUDIENCE =
  "Each pilot will be seen by PoC admins, its owner, the client's viewers and its own provider's people, never by another provider. No mail is sent.";

export async function previewPilots(
  actor: Member,
  input: ImportInput,
): Promise<ImportPreview> {
  const plan = await readPilots(actor, input);
  await noteNewOrganisations(actor, plan);
  await markExistingPilots(actor, plan);
  return previewOf(plan, input, AUDIENCE, {
    Title: (row) => row.title,
    Provider: (row) => row.organisation_name,
    "Business unit": (row) => row.business_unit_name,
    Owner: (row) => plan.owners.nameOf(row.owner_user_id ?? actor.user_id),
    Stage: (row) => nameOf("proposal_stage", row.stage_id),
    Health: (row) => wordsFor(row.health ?? ""),
    Start: (row) => formatDay(row.start_date),
    End: (row) => formatDay(row.end_date),
    Budget: (row) => formatMoney(row.budget),
    Spend: (row) => formatMoney(row.spend),
    Verdict: (row) =>
      nameOf("project_verdict_type", row.project_verdict_type_id),
    "Next step": (row) =>
      nameOf("post_poc_consideration_type", row.post_poc_consideration_type_id),
  });
}

export async function importPilots(
  actor: Member,
  input: ImportInput,
): Promise<PilotImport> {
  const plan = await readPilots(actor, input);
  assertSound(plan.reading);
  await noteNewOrganisations(actor, plan);
  const prepared = new Map(
    await inTurns(plan.rows, (rows) =>
      rows.map(
        ({ row, item }) => [row, preparePilot(actor.domain, item)] as const,
      ),
    ),
  );

  const ids = await transaction(async () => {
    await lockRow("domains", actor.domain.domain_id);
    await markExistingPilots(actor, plan);

    const added = rowsToAdd(plan.rows, input);
    const ids = await inTurns(
      added.map(({ row }) => prepared.get(row)!),
      (pilots) => addPilots(actor, pilots),
      SAVED_AT_A_TIME,
    );
    return new Map(added.map(({ row }, index) => [row, ids[index]]));
  });

  return {
    added: ids.size,
    notes: notesOn(plan, input),
    pilots: await rowsInAnswer(plan.rows, (row) => ({
      proposal_id: ids.get(row) ?? null,
    })),
  };
}
