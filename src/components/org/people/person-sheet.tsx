import { zodResolver } from "@hookform/resolvers/zod";
import { isEqual, partition, pickBy } from "es-toolkit";
import { useState, type ReactNode } from "react";
import { Controller, useForm } from "react-hook-form";
import * as z from "zod";
import { DepartmentPicker } from "@/components/pickers/department-picker";
import { MemberPicker } from "@/components/pickers/member-picker";
import { FormDialog } from "@/components/ui/form-dialog";
import { FormRow } from "@/components/ui/form-row";
import { OptionSelect } from "@/components/ui/option-select";
import { TextRow } from "@/components/ui/text-row";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { PLAIN_MESSAGES } from "@/lib/api/plain-messages";
import type { MemberValue } from "@/lib/fields/values";
import { asChosen, type DepartmentNode } from "@/lib/org/department";
import type { Profile } from "@/lib/org/person";
import { passwordSchema, type PersonDetails, personInput } from "@/lib/org/schemas";
import { DIRECTORY_CALLS } from "./directory-calls";
import { GivenPasswordRow } from "./given-password-row";

const typedDetails = z.object(personInput).omit({ departmentIds: true, managerId: true });

function detailsOf(person?: Profile): PersonDetails {
  const { username = "", jobNumber = "", position = "", email = "", mobile = "" } = person ?? {};
  return {
    ...{ username, jobNumber, position, email, mobile },
    account: person?.account ?? "",
    departmentIds: person?.departments.map(({ id }) => id) ?? [],
    managerId: person?.manager?.id ?? null,
  };
}

interface PersonSheetProps {
  /** Without one, the sheet adds a person. */
  person?: Profile;
  /** Where a new person starts. */
  department?: DepartmentNode;
  onAdded?: (member: MemberValue) => void;
  onClose: () => void;
}

export function PersonSheet({ person, department, onAdded, onClose }: PersonSheetProps): ReactNode {
  const before = detailsOf(person);
  const [departments, setDepartments] = useState(person?.departments ?? asChosen(department));
  const [managers, setManagers] = useState<MemberValue[]>(person?.manager ? [person.manager] : []);
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(
      typedDetails.extend({ password: person ? z.string() : passwordSchema }),
      PLAIN_MESSAGES,
    ),
    defaultValues: { ...before, password: "" },
  });
  const options = {
    refetch: DIRECTORY_CALLS,
    successMessage: "保存成功",
    onSuccess: onClose,
    onRefusal: () => true,
  };
  const create = useApiMutation("/common/rbac/user/create", {
    ...options,
    successMessage: "账号已创建",
    onSuccess({ userId }, { username }) {
      onAdded?.({ id: userId, name: username });
      onClose();
    },
  });
  const update = useApiMutation("/common/rbac/user/update", options);

  const submit = handleSubmit(({ password, ...typed }) => {
    const departmentIds = departments.map(({ id }) => id);
    const details: PersonDetails = {
      ...typed,
      departmentIds,
      managerId: managers.at(0)?.id ?? null,
    };
    const changes = pickBy(details, (value, key) => !isEqual(value, before[key]));
    if (person) update.mutate({ ...changes, userId: person.userId });
    else create.mutate({ ...changes, account: typed.account, username: typed.username, password });
  });
  const makeMain = (mainId: string) =>
    setDepartments(partition(departments, ({ id }) => id === mainId).flat());

  return (
    <FormDialog
      asSheet
      title={person ? "编辑成员" : "添加成员"}
      className="sm:grid-cols-2"
      mutation={person ? update : create}
      onSubmit={submit}
      onClose={onClose}
    >
      <TextRow control={control} name="username" label="姓名" required />
      <TextRow control={control} name="account" label="账号" placeholder="登录时使用" required />
      {!person && (
        <Controller
          control={control}
          name="password"
          render={(box) => <GivenPasswordRow label="初始密码" {...box} />}
        />
      )}
      <FormRow label="部门" className="col-span-full">
        <DepartmentPicker value={departments} onChange={setDepartments} />
      </FormRow>
      {departments.length > 1 && (
        <FormRow label="主部门" hint="逐级审批从主部门开始。" className="col-span-full">
          <OptionSelect
            value={departments[0].id}
            onChange={makeMain}
            options={departments.map(({ id, name }) => ({ value: id, label: name }))}
          />
        </FormRow>
      )}
      <FormRow label="直属上级" className="col-span-full">
        <MemberPicker single value={managers} onChange={setManagers} />
      </FormRow>
      <TextRow control={control} name="position" label="职位" />
      <TextRow control={control} name="jobNumber" label="工号" />
      <TextRow control={control} name="email" label="邮箱" type="email" />
      <TextRow control={control} name="mobile" label="手机号" type="tel" />
    </FormDialog>
  );
}
