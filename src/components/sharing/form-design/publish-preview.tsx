import { useMemo, type ReactNode } from "react";
import { RecordForm } from "@/components/records/form/record-form";
import { useRecordForm } from "@/components/records/form/use-record-form";
import { EmptyState } from "@/components/ui/empty-state";
import { useOrg } from "@/hooks/org/use-org";
import type { Field } from "@/lib/fields/field";
import { viewAddress } from "@/lib/files/file-address";
import { withoutGaps } from "@/lib/forms/form-layout";
import { isLineItems } from "@/lib/relations/line-items";
import type { FieldConfig, FormSetting } from "@/lib/sharing/public-form";
import { workableFields, type WorkableField } from "@/lib/sharing/publishable";
import type { WorksheetDefinition } from "@/lib/worksheets/definition";
import { VisitorSheet } from "../visitor/visitor-frame";

interface PublishPreviewProps {
  definition: WorksheetDefinition;
  config: FieldConfig;
  setting: FormSetting;
}

function withColumns({ field, columns }: WorkableField): Field {
  if (!isLineItems(field) || !field.relationWorksheetInfo) return field;
  const relationWorksheetInfo = {
    ...field.relationWorksheetInfo,
    fields: columns.map(withColumns),
  };
  return { ...field, showFieldList: [], relationWorksheetInfo };
}

export function PublishPreview({ definition, config, setting }: PublishPreviewProps): ReactNode {
  const { title, description, coverFileId, endTime } = setting;
  const published = useMemo(
    () => ({
      ...definition,
      fields: withoutGaps(workableFields(definition.fields, config).map(withColumns)),
    }),
    [definition, config],
  );
  const form = useRecordForm({ definition: published, roleIds: [] });
  return (
    <section
      aria-label="表单预览"
      className="mx-auto max-w-190 overflow-clip rounded-xl border bg-card"
    >
      <VisitorSheet
        title={title || definition.name}
        facts={[useOrg().data?.orgName, endTime && `${endTime} 截止`]}
        description={description}
        cover={coverFileId && viewAddress(coverFileId)}
      >
        {published.fields.length > 0 ? (
          <RecordForm form={form} />
        ) : (
          <EmptyState title="还没有公开的字段" description="在左侧勾选。" />
        )}
      </VisitorSheet>
    </section>
  );
}
