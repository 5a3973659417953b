import { useState, type ReactNode } from "react";
import { MemberPicker } from "@/components/pickers/member-picker";
import { Button } from "@/components/ui/button";
import { DialogBody, DialogCancel, DialogFooter } from "@/components/ui/dialog";
import { FormRow } from "@/components/ui/form-row";
import { OptionSelect } from "@/components/ui/option-select";
import { RadioList } from "@/components/ui/radio-list";
import { Textarea } from "@/components/ui/textarea";
import { TitledDialog } from "@/components/ui/titled-dialog";
import { keysOf } from "@/lib/browser/keys";
import type { MemberValue } from "@/lib/fields/values";
import {
  ReturnMode,
  SignerPlace,
  TASK_ACTION_LABELS,
  TaskAction,
  MAX_OPINION_LENGTH,
} from "@/lib/workflow/run-codes";
import type { InstanceDetail } from "@/lib/workflow/wire/task";
import type { ActionChoices } from "./task-requests";
import { needsOpinion, type TaskActions } from "./use-task-actions";

export const OPINION_PROMPT = "请填写审批意见";

/** The actions that hand the task to a person. */
const REMARK_PROMPTS: Partial<Record<TaskAction, string>> = {
  [TaskAction.Transfer]: "填写转审备注",
  [TaskAction.HandOver]: "填写转交备注",
  [TaskAction.AddSigner]: "填写加签备注",
  [TaskAction.Reassign]: "填写改派备注",
};

const CAUTION = "rounded-md bg-warning-soft px-3 py-2 text-warning";

const PLACES = [
  { value: SignerPlace.Before, label: "前加签", hint: "对方通过后，再回到我这里" },
  { value: SignerPlace.After, label: "后加签", hint: "我先通过，再由对方决定" },
];

const RETURN_MODES = [
  { value: ReturnMode.Rerun, label: "重新走流程", hint: "中间的节点重新执行" },
  {
    value: ReturnMode.StraightBack,
    label: "直接回到我",
    hint: "若修改改变了分支走向，仍会重新走流程",
  },
];

interface ReturnChoicesProps {
  targets: InstanceDetail["returnTargets"];
  value: ActionChoices;
  onChange: (choices: ActionChoices) => void;
}

function ReturnChoices({ targets, value, onChange }: ReturnChoicesProps): ReactNode {
  const { returnMode = ReturnMode.Rerun } = value;
  const target = targets.find(({ nodeId }) => nodeId === value.returnNodeId) ?? targets.at(0);
  const repeated = returnMode === ReturnMode.Rerun ? (target?.repeatedNodeNames ?? []) : [];
  return (
    <>
      <FormRow label="退回到">
        <OptionSelect
          options={targets.map(({ nodeId, name }) => ({ value: nodeId, label: name }))}
          value={target?.nodeId}
          onChange={(returnNodeId) => onChange({ ...value, returnNodeId })}
        />
      </FormRow>
      <RadioList
        label="对方处理之后"
        options={RETURN_MODES}
        value={returnMode}
        onChange={(mode) => onChange({ ...value, returnMode: mode })}
      />
      {repeated.length > 0 && (
        <p role="note" className={CAUTION}>
          “{repeated.join("”“")}”会再执行一次，上一次的结果不会撤销。
        </p>
      )}
    </>
  );
}

function OpenDialog({
  actions,
  action,
  given,
}: {
  actions: TaskActions;
  action: TaskAction;
  given?: ActionChoices;
}): ReactNode {
  const { card, opinion, stopAsking, sending } = actions;
  const [choices, setChoices] = useState<ActionChoices>({ ...given });
  const [people, setPeople] = useState<MemberValue[]>([]);
  const label = TASK_ACTION_LABELS[action];
  const needsPerson = action in REMARK_PROMPTS;
  const isRequired = needsOpinion(card, action, choices);
  const lacksPerson = needsPerson && people.length === 0;
  const lacksOpinion = isRequired && !opinion.trim();
  const [wasTried, setTried] = useState(false);

  const confirm = () => {
    if (lacksPerson || lacksOpinion) return setTried(true);
    if (sending === null) void actions.send(action, { ...choices, toUserId: people.at(0)?.id });
  };

  return (
    <TitledDialog
      title={needsPerson ? label : `${label}审批`}
      className="max-w-[max(30vw,27rem)]"
      onClose={stopAsking}
    >
      <DialogBody className="grid grid-cols-1 content-start gap-4">
        {needsPerson && (
          <FormRow label={`${label}给`} required error={wasTried && lacksPerson && "请选择用户"}>
            <MemberPicker
              single
              filterSelf={action !== TaskAction.Reassign}
              value={people}
              onChange={setPeople}
            />
          </FormRow>
        )}
        {action === TaskAction.AddSigner && (
          <RadioList
            label="加签方式"
            options={PLACES}
            value={choices.place ?? SignerPlace.Before}
            onChange={(place) => setChoices({ place })}
          />
        )}
        {action === TaskAction.Return && (
          <ReturnChoices targets={card.returnTargets ?? []} value={choices} onChange={setChoices} />
        )}
        <FormRow
          label={needsPerson ? "备注" : "审批意见"}
          required={isRequired}
          error={wasTried && lacksOpinion && OPINION_PROMPT}
        >
          <Textarea
            rows={4}
            className="max-h-[calc(12lh+1rem)] min-h-[calc(4lh+1rem)]"
            maxLength={MAX_OPINION_LENGTH}
            placeholder={REMARK_PROMPTS[action] ?? OPINION_PROMPT}
            value={opinion}
            onChange={(event) => actions.setOpinion(event.target.value)}
            onKeyDown={(event) => keysOf(event) === "mod+Enter" && !event.repeat && confirm()}
          />
        </FormRow>
        {actions.dropsEdits(action, choices) && (
          <p role="note" className={CAUTION}>
            表单上的修改不会随{label}保存。要保留它们，请先取消，再点击表单下方的“保存”。
          </p>
        )}
      </DialogBody>
      <DialogFooter>
        <DialogCancel />
        <Button
          variant={action === TaskAction.Reject ? "destructive" : "default"}
          loading={sending !== null}
          onClick={confirm}
        >
          确定
        </Button>
      </DialogFooter>
    </TitledDialog>
  );
}

/** Asks for the opinion, person or target of whichever action is waiting for one. */
export default function ActionDialog({ actions }: { actions: TaskActions }): ReactNode {
  const { asking } = actions;
  return asking && <OpenDialog actions={actions} action={asking.action} given={asking.choices} />;
}
