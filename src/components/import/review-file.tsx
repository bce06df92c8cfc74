import {
  keepPreviousData,
  useMutation,
  useQuery,
  useQueryClient,
} from "@tanstack/react-query";
import { EyeIcon, FileSpreadsheetIcon } from "lucide-react";
import { type ReactNode, useId, useState } from "react";

import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { CancelButton, DialogFoot } from "@/components/ui/dialog";
import { Checkbox } from "@/components/ui/input";
import { Callout, Loaded } from "@/components/ui/states";
import { useUnsaved } from "@/components/ui/unsaved";
import type { ImportOutcome, ImportPreview } from "@/contracts/imports";
import { plural } from "@/lib/text";
import { uploadFile } from "@/lib/transfer";
import { failureOf } from "@/lib/trpc/failure";
import { refresh } from "@/lib/trpc/query-client";

import { Notes, Problems, Sample } from "./findings";
import type { ImportKind } from "./import-dialog";
import {
  type Choices,
  ColumnMapping,
  EncodingChoice,
  WordMapping,
} from "./mapping";

interface Props {
  kind: ImportKind;
  file: File;
  onBack: () => void;
  onImported: (outcome: ImportOutcome) => void;
}

/** Every choice sends the file to be read again, so the preview is exactly what the import will do. */
export function ReviewFile({
  kind,
  file,
  onBack,
  onImported,
}: Props): ReactNode {
  const client = useQueryClient();
  const [choices, setChoices] = useState<Choices>({ mapping: {} });
  const choose = (change: Partial<Choices>): void =>
    setChoices({ ...choices, ...change });

  const preview = useQuery({
    queryKey: [["imports"], useId(), choices],
    queryFn: ({ signal }) =>
      uploadFile<ImportPreview>(
        kind.previewPath,
        { ...choices, file },
        undefined,
        signal,
      ),
    placeholderData: keepPreviousData,
    staleTime: "static",
  });
  const save = useMutation({
    mutationFn: () =>
      uploadFile<ImportOutcome>(kind.path, { ...choices, file }),
    meta: { refresh: false },
    onSuccess(outcome) {
      refresh(client, kind.topic);
      onImported(outcome);
    },
  });
  useUnsaved(Object.keys(choices.mapping).length > 0);

  const { data } = preview;
  const toAdd = data
    ? data.count - (choices.include_existing ? 0 : data.existing_count)
    : 0;
  const tick = (
    name: "internal" | "include_existing",
    label: string,
  ): ReactNode => (
    <label className="flex w-fit items-center gap-2">
      <Checkbox
        checked={!!choices[name]}
        onChange={({ target }) => choose({ [name]: target.checked })}
      />
      {label}
    </label>
  );

  return (
    <>
      <div className="flex flex-wrap items-center gap-x-3 gap-y-1 rounded-lg bg-accent px-3 py-2 text-sm">
        <FileSpreadsheetIcon className="size-5 shrink-0 text-icon" />
        <span className="font-medium wrap-anywhere">{file.name}</span>
        {data && <span>{plural(data.count, kind.noun)}</span>}
        {data?.source && <Badge tone="indigo">{data.source} export</Badge>}
        <Button
          autoFocus
          variant="outline"
          size="sm"
          className="ml-auto"
          onClick={onBack}
        >
          Change file
        </Button>
      </div>

      <Loaded query={preview}>
        {(shown) => {
          const parts = { preview: shown, choices, choose };
          return (
            <>
              <Problems {...parts} />
              <EncodingChoice {...parts} />
              <ColumnMapping {...parts} />
              <WordMapping {...parts} />
              <Sample preview={shown} />
              <Notes notes={shown.notes} />
              {shown.count > 0 && (
                <div className="flex flex-col gap-2 text-sm">
                  <p className="flex gap-2 font-medium">
                    <EyeIcon className="mt-0.5 size-4 shrink-0 text-icon" />
                    {shown.audience}
                  </p>
                  {kind.offersInternal &&
                    tick("internal", "Make them all internal")}
                  {shown.existing_count > 0 &&
                    tick(
                      "include_existing",
                      `Also add the ${plural(shown.existing_count, kind.noun)} already there`,
                    )}
                </div>
              )}
            </>
          );
        }}
      </Loaded>

      <DialogFoot>
        {save.error && (
          <Callout tone="error">{failureOf(save.error).message}</Callout>
        )}
        <div className="flex justify-end gap-2">
          <CancelButton />
          <Button
            busy={save.isPending || preview.isFetching}
            disabled={toAdd === 0 || data?.problem_count !== 0}
            onClick={() => save.mutate()}
          >
            Import {plural(toAdd, kind.noun)}
          </Button>
        </div>
      </DialogFoot>
    </>
  );
}
