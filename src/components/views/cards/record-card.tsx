import { ImageIcon } from "lucide-react";
import { Fragment, memo, useState, type ComponentProps, type ReactNode } from "react";
import { FieldCell } from "@/components/fields/field-cell";
import { FileThumbnail } from "@/components/files/file-thumbnail";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { isEmptyValue } from "@/lib/fields/registry";
import type { FileValue, WireRecord } from "@/lib/fields/values";
import { recordTitle } from "@/lib/views/view-fields";
import { useOpenView } from "../open-view";
import { tintOf } from "../record-tint";

function NoPicture({ fileName }: { fileName?: string }) {
  if (!fileName) return <ImageIcon className="size-6" />;
  return (
    <span className="grid max-w-full justify-items-center gap-2 px-4 text-xs text-muted-foreground">
      <FileThumbnail file={{ fileName }} className="size-12 rounded-lg *:size-6" />
      <span className="max-w-full truncate">{fileName}</span>
    </span>
  );
}

function Cover({ files }: { files: (Partial<FileValue> | null | undefined)[] }) {
  const picture = files.find((file) => file?.thumbnailUrl)?.thumbnailUrl;
  const [failed, setFailed] = useState<string>();
  return (
    <div className="grid aspect-video place-items-center overflow-hidden border-b bg-muted text-input">
      {picture && picture !== failed ? (
        <img
          src={picture}
          alt=""
          loading="lazy"
          draggable={false}
          className="aspect-video w-full object-cover"
          onError={() => setFailed(picture)}
        />
      ) : (
        <NoPicture fileName={files.at(0)?.fileName} />
      )}
    </div>
  );
}

interface DetailsProps {
  record: WireRecord;
  shown: Field[];
  maxFields?: number;
}

const Details = memo(function Details({ record, shown, maxFields }: DetailsProps) {
  const filled = shown.filter(
    (field) => !field.worksheetConfigTitle && !isEmptyValue(record[field.fieldId]),
  );
  return (
    filled.length > 0 && (
      <dl className="mt-1.5 grid auto-rows-[--spacing(6.5)] grid-cols-[auto_minmax(0,1fr)] items-center gap-x-3">
        {filled.slice(0, maxFields).map((field) => (
          <Fragment key={field.fieldId}>
            <dt className="max-w-20 truncate text-xs text-muted-foreground">{field.name}</dt>
            <dd className="flex items-center">
              <FieldCell field={field} value={record[field.fieldId]} record={record} />
            </dd>
          </Fragment>
        ))}
      </dl>
    )
  );
});

/** The title is the card's button, stretched over all of it. The other props go to that button. */
export function RecordCard({
  record,
  maxFields,
  className,
  ...button
}: ComponentProps<"button"> & { record: WireRecord; maxFields?: number }): ReactNode {
  const { view, fields, shown } = useOpenView();
  return (
    <article
      className={cn(
        "relative overflow-hidden rounded-lg border bg-card outline-primary transition-shadow hover:shadow-md has-focus-visible:outline-2",
        className,
      )}
      style={{ backgroundColor: tintOf(record.rowColor) }}
    >
      {view.coverFieldId && (
        <Cover files={[record[view.coverFieldId] as FileValue[] | FileValue | null].flat()} />
      )}
      <div className="p-3">
        <button
          type="button"
          className="block w-full text-left font-medium outline-none after:absolute after:inset-0 phone:text-base phone:font-semibold"
          {...button}
        >
          <span className="line-clamp-2 wrap-anywhere">{recordTitle(fields, record)}</span>
        </button>
        <Details {...{ record, shown, maxFields }} />
      </div>
    </article>
  );
}
