import * as z from "zod";

import { ENCODINGS } from "@/config/encodings";
import { LIMITS } from "@/config/limits";

import { id, moneyOut } from "./common";
import { fileUpTo } from "./files";

export const dateOrder = z.enum(["dmy", "mdy"]);
export type DateOrder = z.output<typeof dateOrder>;

const encoding = z.enum(ENCODINGS.map(({ value }) => value));

/** What the person decides about a file. Whatever is left out is worked out from it. */
export const mapping = z
  .strictObject({
    sheet: z.string(),
    header_row: z.int().min(0).describe("0 if the table has no headings."),
    columns: z
      .record(z.string(), z.string().nullable())
      .describe(
        'The heading for each field: {"title": "What"}. Null leaves a field out.',
      ),
    values: z
      .record(z.string(), z.record(z.string(), id))
      .describe('The id that each word stands for: {"stage": {"Parked": 3}}.'),
    skip_rows: z.array(id).max(LIMITS.importRows),
  })
  .partial();
export type Mapping = z.output<typeof mapping>;

export const importInput = z.object({
  file: fileUpTo(LIMITS.importBytes),
  dry_run: z.boolean().optional(),
  date_order: dateOrder.optional(),
  encoding: encoding.optional().describe("Of a CSV file that is not Unicode."),
  mapping: mapping.optional(),
  include_existing: z
    .boolean()
    .optional()
    .describe("Also add the rows that are already there."),
});
export type ImportInput = z.output<typeof importInput>;

export const taskImportInput = importInput.extend({
  proposal_id: id,
  internal: z.boolean().optional().describe("Make every task internal."),
});
export type TaskImportInput = z.output<typeof taskImportInput>;

const problem = z.object({
  row: z.number().nullable(),
  column: z.string().nullable(),
  cause: z.string(),
});
export type Problem = z.output<typeof problem>;

/** How a file would be read, and what stands in the way. */
export const importPreview = z.object({
  /** The tool whose export it is. */
  source: z.string().nullable(),
  sheets: z.array(z.string()),
  sheet: z.string().nullable(),
  header_row: z.number(),
  headings: z.array(z.string()),
  fields: z.array(
    z.object({
      field: z.string(),
      label: z.string(),
      required: z.boolean(),
      column: z.string().nullable(),
      /** For a field with fixed values: those, and what each word in its column is taken for. */
      options: z.array(z.object({ value: z.number(), label: z.string() })),
      words: z.array(
        z.object({
          text: z.string(),
          count: z.number(),
          value: z.number().nullable(),
        }),
      ),
    }),
  ),
  /** For a CSV file that is not Unicode: a few of its words in each encoding, and the one that is used. */
  readings: z.array(
    z.object({ encoding, name: z.string(), sample: z.string() }),
  ),
  encoding: encoding.nullable(),
  /** A date in the file that reads two ways, and the order that is used for it. */
  ambiguous_date: z.string().nullable(),
  date_order: dateOrder.nullable(),
  /** The first hundred. */
  problems: z.array(problem),
  problem_count: z.number(),
  notes: z.array(z.string()),
  audience: z.string(),
  count: z.number(),
  existing_count: z.number(),
  /** The first hundred rows, as they would be saved. */
  sample_headings: z.array(z.string()),
  sample: z.array(
    z.object({
      row: z.number(),
      already_there: z.boolean(),
      cells: z.array(z.string()),
    }),
  ),
});
export type ImportPreview = z.output<typeof importPreview>;

const importedRow = z.object({
  row: z.number(),
  already_there: z.boolean(),
  title: z.string(),
  start_date: z.string().nullable(),
});
const outcome = z.object({ added: z.number(), notes: z.array(z.string()) });
export type ImportOutcome = z.output<typeof outcome>;

export const taskImport = outcome.extend({
  tasks: z.array(
    importedRow.extend({
      /** Null on a dry run, and for a row that was already there. */
      task_id: z.number().nullable(),
      description: z.string(),
      task_stage_id: z.number(),
      priority_id: z.number(),
      due_date: z.string().nullable(),
      labels: z.array(z.string()),
      assignee_ids: z.array(z.number()),
      milestone: z.boolean(),
      internal: z.boolean(),
    }),
  ),
});
export type TaskImport = z.output<typeof taskImport>;

export const pilotImport = outcome.extend({
  pilots: z.array(
    importedRow.extend({
      /** Null on a dry run, and for a row that was already there. */
      proposal_id: z.number().nullable(),
      organisation_name: z.string(),
      business_unit_name: z.string(),
      summary: z.string(),
      owner_user_id: z.number().nullable(),
      stage_id: z.number(),
      health: z.string().nullable(),
      end_date: z.string().nullable(),
      budget: moneyOut.nullable(),
      spend: moneyOut.nullable(),
      project_verdict_type_id: z.number().nullable(),
      post_poc_consideration_type_id: z.number().nullable(),
    }),
  ),
});
export type PilotImport = z.output<typeof pilotImport>;
