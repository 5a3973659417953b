import { zodResolver } from "@hookform/resolvers/zod";
import type { ReactNode } from "react";
import { useController, useForm } from "react-hook-form";
import { FormDialog } from "@/components/ui/form-dialog";
import { FormRow } from "@/components/ui/form-row";
import { NumberRow } from "@/components/ui/number-row";
import { OptionSelect } from "@/components/ui/option-select";
import { TextRow } from "@/components/ui/text-row";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { KEY_CALLS_PER_MINUTE, newKeySchema } from "@/lib/api/calls/open-api";
import { PLAIN_MESSAGES } from "@/lib/api/plain-messages";
import type { OutputOf } from "@/lib/api/registry";

export type NewKey = OutputOf<"/devops/apiKey/create">;

interface KeyDialogProps {
  appId: string;
  onCreated: (key: NewKey) => void;
  onClose: () => void;
}

export function KeyDialog({ appId, onCreated, onClose }: KeyDialogProps): ReactNode {
  const roles = useApiQuery("/common/rbac/role/list", { appId });
  const create = useApiMutation("/devops/apiKey/create", {
    refetch: ["/devops/apiKey/list"],
    onSuccess(key) {
      onCreated(key);
      onClose();
    },
    onRefusal: () => true,
  });
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(newKeySchema, PLAIN_MESSAGES),
    defaultValues: { name: "", roleId: "", callsPerMinute: KEY_CALLS_PER_MINUTE.initial },
  });
  const { field, fieldState } = useController({ control, name: "roleId" });
  return (
    <FormDialog
      title="新建密钥"
      submitText="创建"
      mutation={create}
      onClose={onClose}
      onSubmit={handleSubmit((values) => create.mutate(values))}
    >
      <TextRow
        control={control}
        name="name"
        label="名称"
        hint="它写入的记录以这个名称作为创建人。"
        placeholder="例如：财务系统"
        required
      />
      <FormRow
        label="角色"
        hint="密钥不属于任何成员，所以角色的数据范围应选“全部”，需要时再用条件缩小。"
        error={roles.error?.message ?? fieldState.error?.message}
        required
      >
        <OptionSelect
          options={(roles.data ?? []).map(({ roleId, roleName }) => ({
            value: roleId,
            label: roleName,
          }))}
          value={field.value}
          onChange={field.onChange}
        />
      </FormRow>
      <NumberRow control={control} name="callsPerMinute" label="每分钟最多调用次数" />
    </FormDialog>
  );
}
