import { useState, type ReactNode } from "react";
import { FilterEditor } from "@/components/filters/filter-editor";
import { FormDialog } from "@/components/ui/form-dialog";
import { Loaded } from "@/components/ui/loaded";
import { Tabs, TabsContent, TabsList, TabsTrigger } from "@/components/ui/tabs";
import { useWorksheet } from "@/hooks/worksheets/use-worksheet";
import { isComplete } from "@/lib/filters/offered";
import { Level } from "@/lib/roles/level";
import type { SheetRight } from "@/lib/roles/role";
import { LEVELLED_RIGHTS } from "@/lib/roles/wording";
import { listableFields } from "@/lib/views/view-fields";
import { FieldRights } from "./field-rights";
import { LevelSelect } from "./level-select";
import { ViewRights } from "./view-rights";

interface SheetRightSheetProps {
  name: string;
  right: SheetRight;
  onConfirm: (right: SheetRight) => void;
  onClose: () => void;
}

/** One worksheet's conditions, fields and views. It changes the role's draft, and saves nothing. */
export function SheetRightSheet({
  name,
  right: before,
  onConfirm,
  onClose,
}: SheetRightSheetProps): ReactNode {
  const worksheet = useWorksheet(before.worksheetId);
  const [right, setRight] = useState(before);
  const [error, setError] = useState<Error | null>(null);

  const confirm = () => {
    const unfinished = LEVELLED_RIGHTS.find(
      ({ conditions }) => !right[conditions].every(isComplete),
    );
    if (unfinished) return setError(new Error(`${unfinished.label}范围的条件不完整，请补全或删除`));
    onConfirm(right);
    onClose();
  };

  return (
    <FormDialog
      asSheet
      wide
      title={`“${name}”的详细权限`}
      submitText="确定"
      className="pt-1"
      mutation={{ isPending: false, error }}
      onSubmit={confirm}
      onClose={onClose}
    >
      <Loaded query={worksheet}>
        {({ appId, fields }) => (
          <Tabs defaultValue="fields" className="min-h-fit gap-3">
            <TabsList>
              <TabsTrigger value="fields">字段</TabsTrigger>
              <TabsTrigger value="rows">记录条件</TabsTrigger>
              <TabsTrigger value="views">视图</TabsTrigger>
            </TabsList>
            <TabsContent value="fields" tabIndex={-1}>
              <FieldRights
                fields={fields}
                value={right.fields}
                onChange={(next) => setRight({ ...right, fields: next })}
              />
            </TabsContent>
            <TabsContent value="rows" tabIndex={-1} className="divide-y">
              <p className="pb-3 text-muted-foreground">
                条件会进一步收窄范围，例如只允许“仓管员”是当前用户的记录。修改和删除总是以可以查看为前提。
              </p>
              {LEVELLED_RIGHTS.map(({ level, conditions, label }) => (
                <section
                  key={level}
                  aria-label={`${label}的条件`}
                  className="grid grid-cols-1 gap-2 py-3"
                >
                  <div className="flex items-center gap-3">
                    <h3 className="font-medium">{label}范围</h3>
                    <LevelSelect
                      aria-label={`${label}范围`}
                      {...{ right, level }}
                      onChange={setRight}
                    />
                  </div>
                  {(right[level] !== Level.None || right[conditions].length > 0) && (
                    <FilterEditor
                      appId={appId}
                      fields={listableFields(fields)}
                      value={right[conditions]}
                      onChange={(next) => setRight({ ...right, [conditions]: next })}
                    />
                  )}
                </section>
              ))}
            </TabsContent>
            <TabsContent value="views" tabIndex={-1}>
              <ViewRights right={right} onChange={(views) => setRight({ ...right, views })} />
            </TabsContent>
          </Tabs>
        )}
      </Loaded>
    </FormDialog>
  );
}
