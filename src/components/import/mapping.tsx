import { ArrowRightIcon } from "lucide-react";
import { type ComponentProps, type ReactNode, useId, useState } from "react";

import { type Choice, Select } from "@/components/ui/input";
import type {
  DateOrder,
  ImportPreview,
  Mapping,
  TaskImportInput,
} from "@/contracts/imports";
import { plural } from "@/lib/text";

export type Choices = { mapping: Mapping } & Pick<
  TaskImportInput,
  "date_order" | "encoding" | "internal" | "include_existing"
>;

export interface Choosing {
  preview: ImportPreview;
  choices: Choices;
  choose: (change: Partial<Choices>) => void;
}

const DATE_ORDERS: Choice<DateOrder>[] = [
  { value: "dmy", label: "Day first" },
  { value: "mdy", label: "Month first" },
];

/** A section that opens by itself once it needs an answer, and then stays open. */
function Section({
  title,
  gist,
  needed,
  children,
}: {
  title: string;
  gist: string;
  needed: boolean;
  children: ReactNode;
}): ReactNode {
  const [opened, setOpened] = useState(needed);
  if (needed && !opened) setOpened(true);
  return (
    <details open={opened} className="rounded-lg border text-sm">
      <summary className="truncate rounded-lg px-3 py-2.5">
        <span className="font-medium">{title}</span>{" "}
        <span className="ml-1 text-muted-foreground">{gist}</span>
      </summary>
      <div className="border-t p-3">{children}</div>
    </details>
  );
}

function Picker<Value extends string | number>({
  label,
  ...select
}: { label: string } & ComponentProps<typeof Select<Value>>): ReactNode {
  const id = useId();
  return (
    <div className="flex min-w-0 flex-col gap-1 text-sm">
      <label htmlFor={id} className="font-medium">
        {label}
      </label>
      <Select id={id} {...select} />
    </div>
  );
}

/** Few people know their file's encoding, but they know its words. */
export function EncodingChoice({
  preview,
  choices,
  choose,
}: Choosing): ReactNode {
  if (preview.readings.length === 0) return null;
  return (
    <Picker
      label="Encoding in which the words read right"
      className="sm:w-96"
      options={preview.readings.map(({ encoding, name, sample }) => ({
        value: encoding,
        label: `${name}: ${sample}`,
      }))}
      value={choices.encoding ?? preview.encoding}
      aria-invalid={!preview.encoding}
      // Columns and words were chosen by their former spelling.
      onChange={(encoding) =>
        choose({
          encoding: encoding ?? undefined,
          mapping: { ...choices.mapping, columns: {}, values: {} },
        })
      }
    />
  );
}

export function ColumnMapping({
  preview,
  choices,
  choose,
}: Choosing): ReactNode {
  const { mapping } = choices;
  const { fields, headings, sheets, header_row, ambiguous_date } = preview;
  const used = fields.flatMap(({ column }) => column ?? []);
  const unused = headings.filter((heading) => !used.includes(heading));
  const named = (names: string[]): Choice<string>[] =>
    names.map((name) => ({ value: name, label: name }));
  const rows = new Set([...Array(31).keys(), header_row]);

  function pick(field: string, column: string | null): void {
    // What its words were taken for belongs to the field's former column.
    const values = { ...mapping.values, [field]: {} };
    const columns = { ...mapping.columns, [field]: column };
    choose({ mapping: { ...mapping, columns, values } });
  }

  return (
    <>
      {ambiguous_date && (
        <Picker
          label={`Dates like ${ambiguous_date} are written`}
          className="sm:w-56"
          options={DATE_ORDERS}
          value={choices.date_order ?? preview.date_order}
          aria-invalid={!preview.date_order}
          onChange={(order) => choose({ date_order: order ?? undefined })}
        />
      )}
      <Section
        title="Columns"
        gist={`${used.length} read${unused.length > 0 ? `; not read: ${unused.join(", ")}` : ""}`}
        needed={
          fields.some(({ required, column }) => required && !column) ||
          (!preview.source && unused.length > 0)
        }
      >
        <div className="grid grid-cols-2 gap-3 md:grid-cols-4">
          {sheets.length > 1 && (
            <Picker
              label="Sheet"
              options={named(sheets)}
              value={mapping.sheet ?? preview.sheet}
              onChange={(sheet) =>
                choose({ mapping: { sheet: sheet ?? undefined } })
              }
            />
          )}
          <Picker
            label="Headings"
            options={[...rows].map((row) => ({
              value: row,
              label: row ? `In row ${row}` : "There are none",
            }))}
            value={mapping.header_row ?? header_row}
            onChange={(row) =>
              choose({
                mapping: { sheet: mapping.sheet, header_row: row ?? 0 },
              })
            }
          />
          {fields.map(({ field, label, required, column }) => {
            const chosen = mapping.columns?.[field];
            return (
              <Picker
                key={field}
                label={label}
                options={named(headings)}
                none={required ? undefined : "Not imported"}
                value={chosen === undefined ? column : chosen}
                aria-invalid={required && !column}
                className={column ? undefined : "text-muted-foreground"}
                onChange={(heading) => pick(field, heading)}
              />
            );
          })}
        </div>
      </Section>
    </>
  );
}

/** For each field with fixed values, what the file's own words are taken for. */
export function WordMapping({
  preview,
  choices: { mapping },
  choose,
}: Choosing): ReactNode {
  function pick(field: string, text: string, value: number): void {
    const words = { ...mapping.values?.[field], [text]: value };
    const values = { ...mapping.values, [field]: words };
    choose({ mapping: { ...mapping, values } });
  }

  return preview.fields
    .filter(({ words }) => words.length > 0)
    .map(({ field, label, options, words }) => {
      const chosen = new Map(Object.entries(mapping.values?.[field] ?? {}));
      return (
        <Section
          key={field}
          title={`${label} values`}
          gist={words.map(({ text }) => text).join(", ")}
          needed={words.some(({ value }) => value === null)}
        >
          <ul className="grid gap-x-8 gap-y-2 md:grid-cols-2">
            {words.map(({ text, count, value }) => (
              <li key={text} className="flex min-w-0 items-center gap-2">
                <span className="line-clamp-2 flex-1 wrap-anywhere">
                  {text}{" "}
                  <span className="whitespace-nowrap text-muted-foreground">
                    · {plural(count, "row")}
                  </span>
                </span>
                <ArrowRightIcon className="size-4 shrink-0 text-slate-400" />
                <Select
                  aria-label={`${label} for “${text}”`}
                  aria-invalid={value === null}
                  className="w-36 sm:w-48"
                  options={options}
                  value={chosen.get(text) ?? value}
                  onChange={(id) => id && pick(field, text, id)}
                />
              </li>
            ))}
          </ul>
        </Section>
      );
    });
}
