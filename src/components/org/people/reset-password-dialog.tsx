import { zodResolver } from "@hookform/resolvers/zod";
import type { ReactNode } from "react";
import { Controller, useForm } from "react-hook-form";
import * as z from "zod";
import { FormDialog } from "@/components/ui/form-dialog";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { PLAIN_MESSAGES } from "@/lib/api/plain-messages";
import type { Profile } from "@/lib/org/person";
import { passwordSchema } from "@/lib/org/schemas";
import { GivenPasswordRow } from "./given-password-row";

interface ResetPasswordDialogProps {
  person: Profile;
  onClose: () => void;
}

export function ResetPasswordDialog({ person, onClose }: ResetPasswordDialogProps): ReactNode {
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ password: passwordSchema }), PLAIN_MESSAGES),
    defaultValues: { password: "" },
  });
  const reset = useApiMutation("/common/rbac/user/resetPassword", {
    refetch: ["/common/rbac/user/getUserListV2"],
    successMessage: "密码已重置",
    onSuccess: onClose,
    onRefusal: () => true,
  });
  return (
    <FormDialog
      title={`重置${person.name}的密码`}
      description="已登录的设备会立即退出。"
      submitText="重置"
      mutation={reset}
      onSubmit={handleSubmit(({ password }) => reset.mutate({ userId: person.userId, password }))}
      onClose={onClose}
    >
      <Controller
        control={control}
        name="password"
        render={(box) => <GivenPasswordRow label="新密码" {...box} />}
      />
    </FormDialog>
  );
}
