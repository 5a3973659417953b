import type { ReactNode } from "react";
import type { ControllerFieldState, ControllerRenderProps } from "react-hook-form";
import { Button } from "@/components/ui/button";
import { copyAndTell } from "@/components/ui/copy-button";
import { FormRow } from "@/components/ui/form-row";
import { PasswordInput } from "@/components/ui/password-input";
import { randomPassword } from "@/lib/org/random-password";

interface GivenPasswordRowProps {
  label: string;
  field: Omit<ControllerRenderProps<{ password: string }, "password">, "name">;
  fieldState: ControllerFieldState;
}

/** A password that an administrator sets for somebody else. */
export function GivenPasswordRow({ label, field, fieldState }: GivenPasswordRowProps): ReactNode {
  const generate = () => {
    const password = randomPassword();
    field.onChange(password);
    copyAndTell(password);
  };
  return (
    <div className="col-span-full flex items-start gap-2">
      <FormRow
        required
        label={label}
        hint="至少 8 个字符，保存后请告知本人。"
        error={fieldState.error?.message}
        className="flex-1"
      >
        <PasswordInput aria-required autoComplete="new-password" {...field} />
      </FormRow>
      <Button variant="outline" className="mt-6.5" onClick={generate}>
        随机生成并复制
      </Button>
    </div>
  );
}
