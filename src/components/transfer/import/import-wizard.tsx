import { isEqual, sumBy } from "es-toolkit";
import { Check } from "lucide-react";
import { nanoid } from "nanoid";
import { useState, type ReactNode } from "react";
import { leaveForm } from "@/components/ui/ask";
import { Dialog, DialogContent, DialogHeader, DialogTitle } from "@/components/ui/dialog";
import { keepOpen } from "@/components/ui/dismissal";
import { Refusal } from "@/lib/api/refusal";
import { cn } from "@/lib/class-names";
import { formatCount } from "@/lib/decimal/format-count";
import { failedCountOf, withoutExtension } from "@/lib/transfer/import";
import { ChooseFile } from "./choose-file";
import { ImportProgress, ImportToast, ProgressToast } from "./import-progress";
import { ImportReport } from "./import-report";
import {
  createsWorksheets,
  type ImportSetup,
  type ImportTarget,
  type UploadedFile,
} from "./import-target";
import { ReviewStep } from "./review-step";
import { useImportRun, type ImportOutcome } from "./use-import-run";

const STEPS = ["选择文件", "核对字段", "导入"];
const MAX_APP_NAME = 30;

function titleOf(target: ImportTarget): string {
  if (target.into === "worksheet") return `导入到“${target.name}”`;
  return { app: "从 Excel 创建工作表", newApp: "从 Excel 创建应用", people: "导入成员和部门" }[
    target.into
  ];
}

function Steps({ current }: { current: number }) {
  return (
    <ol className="flex items-center gap-2 text-muted-foreground">
      {STEPS.map((label, step) => (
        <li
          key={label}
          aria-current={step === current ? "step" : undefined}
          className="flex items-center gap-1.5 not-first:before:mr-0.5 not-first:before:w-3 not-first:before:border-t not-first:before:border-input aria-[current]:font-medium aria-[current]:text-foreground sm:not-first:before:w-6"
        >
          <span
            className={cn(
              "grid size-5 place-items-center rounded-full bg-muted text-xs",
              step < current && "bg-primary-soft text-primary",
              step === current && "bg-primary text-primary-foreground",
            )}
          >
            {step < current ? <Check className="size-3" /> : step + 1}
          </span>
          {label}
        </li>
      ))}
    </ol>
  );
}

function firstSetup(target: ImportTarget, { fileName, sheets }: UploadedFile): ImportSetup {
  return {
    sheetNames: createsWorksheets(target) ? sheets.map(({ name }) => name) : [],
    sheets: {},
    appName: withoutExtension(fileName).slice(0, MAX_APP_NAME),
    clearBlanks: false,
    addsOptions: false,
    triggerFlows: false,
  };
}

function summaryOf(outcome: ImportOutcome | undefined) {
  if (!outcome) return { tone: "error", text: "导入没有完成" } as const;
  const done = `已导入 ${formatCount(sumBy(outcome.results, ({ added, updated }) => added + updated))} 行`;
  const rejected = sumBy(outcome.results, failedCountOf);
  return rejected > 0
    ? ({ tone: "warning", text: `${done}，${formatCount(rejected)} 行未导入` } as const)
    : ({ tone: "success", text: done } as const);
}

function failureText(error: Error | null): string | undefined {
  if (!error || error instanceof Refusal) return error?.message;
  return `${error.message}。可能已经导入了一部分；不改设置，再点“开始导入”会从中断处继续。`;
}

export default function ImportWizard({
  target,
  onClose,
}: {
  target: ImportTarget;
  onClose(address: string | null): void;
}): ReactNode {
  const [chosen, setChosen] = useState<{ file: UploadedFile; setup: ImportSetup } | null>(null);
  const [batchId] = useState(() => nanoid());
  const run = useImportRun(target, batchId);
  const close = () => onClose(run.data?.address ?? null);
  const [isShown, setShown] = useState(true);
  if (!isShown) {
    return run.isPending ? (
      <ProgressToast batchId={batchId} onShownChange={setShown} />
    ) : (
      <ImportToast {...summaryOf(run.data)} onShownChange={setShown} />
    );
  }

  let [step, body] = [
    0,
    <ChooseFile
      key="choose"
      target={target}
      onUploaded={(file) => setChosen({ file, setup: firstSetup(target, file) })}
    />,
  ];
  if (run.data)
    [step, body] = [
      STEPS.length,
      <ImportReport key="report" target={target} outcome={run.data} onClose={close} />,
    ];
  else if (run.isPending)
    [step, body] = [
      2,
      <ImportProgress key="progress" batchId={batchId} onShownChange={setShown} />,
    ];
  else if (chosen) {
    step = 1;
    body = (
      <ReviewStep
        target={target}
        {...chosen}
        failure={failureText(run.error)}
        onChange={(changes) => setChosen({ ...chosen, setup: { ...chosen.setup, ...changes } })}
        onBack={() => {
          run.reset();
          setChosen(null);
        }}
        onStart={(setup) => run.mutate({ ...setup, uploadId: chosen.file.uploadId })}
      />
    );
  }

  const isEdited =
    step === 1 && chosen !== null && !isEqual(chosen.setup, firstSetup(target, chosen.file));
  return (
    <Dialog
      open
      onOpenChange={() => (run.isPending ? setShown(false) : void leaveForm(isEdited, close))}
    >
      <DialogContent
        className={step === 1 ? "h-180 max-w-260" : "max-w-180"}
        onInteractOutside={keepOpen}
      >
        <DialogHeader className="flex flex-wrap items-center justify-between gap-y-2 pr-10">
          <DialogTitle>{titleOf(target)}</DialogTitle>
          <Steps current={step} />
        </DialogHeader>
        {body}
      </DialogContent>
    </Dialog>
  );
}
