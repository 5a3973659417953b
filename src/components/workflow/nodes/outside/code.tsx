import { CodeXml } from "lucide-react";
import { Suspense, type ReactNode } from "react";
import { FormGroup } from "@/components/ui/form-group";
import { lazy } from "@/components/ui/lazy";
import { labelIn } from "@/components/ui/option";
import { Segmented } from "@/components/ui/segmented";
import { Skeleton } from "@/components/ui/skeleton";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { FieldType } from "@/lib/fields/codes";
import { splitNames } from "@/lib/fields/id-list";
import { kindOf } from "@/lib/fields/registry";
import { isNumericKind, type ValueKind } from "@/lib/fields/values";
import { CodeType, type NodeType } from "@/lib/workflow/codes";
import { outputField } from "@/lib/workflow/outputs";
import type { NamedOperand } from "@/lib/workflow/references";
import type { NodeOf } from "@/lib/workflow/registry";
import { fieldAt } from "@/lib/workflow/scope";
import type { Design } from "../../settings/design";
import { useNodePlace } from "../../settings/node-place";
import { DeclaredList, withFound } from "../../settings/values/declared-list";
import { NamedRows } from "../../settings/values/named-rows";
import { OperandInput } from "../../settings/values/operand-input";
import type { NodeView, PanelProps } from "../node-view";
import { TestBench } from "./test-bench";

const CodeEditor = lazy(() => import("./code-editor"));

type Node = NodeOf<typeof NodeType.Code>;

const LANGUAGES = [
  { value: CodeType.JavaScript, label: "JavaScript" },
  { value: CodeType.Python, label: "Python" },
];
const INPUT = outputField("input", "值", FieldType.Text);

const isKnownNow = ({ from, template }: NamedOperand): boolean => !from && !template;

/** Gives a typed example the shape that the value will have in a real run. */
function exampleOf(design: Design, input: NamedOperand, typed = ""): unknown {
  if (isKnownNow(input)) return input.value;
  const field = input.from && fieldAt(design, input.from);
  const { holds, fields } = design.outputOf(input.from?.nodeId ?? "");
  if (!field) return typed;
  if (holds === "many" && fields.includes(field))
    return splitNames(typed).map((one) => valueOfKind(kindOf(field), one));
  return typed === "" ? null : valueOfKind(kindOf(field), typed);
}

function valueOfKind(kind: ValueKind, typed: string): unknown {
  if (kind === "boolean") return ["是", "true", "1"].includes(typed);
  if (kind === "member" || kind === "department" || kind === "relation")
    return splitNames(typed).map((name, index) => ({ id: String(index + 1), name }));
  return isNumericKind(kind) ? Number(typed) : typed;
}

function Panel({ node, update }: PanelProps<Node>): ReactNode {
  const { flow, design, readOnly } = useNodePlace();
  const { codeType, codeScript, inputs } = node;
  const test = useApiMutation("/devops/workflow/testCode", {
    onSuccess: ({ outputs }) => update({ outputs: withFound(node.outputs, outputs) }),
  });
  const run = (examples: Record<string, string>) => {
    const input = Object.fromEntries(
      inputs.map((one, index) => [one.name, exampleOf(design, one, examples[index])]),
    );
    test.mutate({ flowId: flow.flowId, codeType, codeScript, input });
  };
  const result = test.data;

  return (
    <>
      <Segmented
        aria-label="语言"
        options={LANGUAGES}
        value={codeType}
        onChange={(chosen) => update({ codeType: chosen })}
      />
      <NamedRows
        title="输入参数"
        blank={{ name: "" }}
        value={inputs}
        onChange={(rows) => update({ inputs: rows })}
      >
        {(row, replace) => (
          <OperandInput
            field={INPUT}
            value={row}
            onChange={(operand) => replace({ name: row.name, ...operand })}
          />
        )}
      </NamedRows>
      <FormGroup
        title="代码"
        hint="从 input 读取输入参数，把结果赋给 output。金额按人民币传入。最长运行 10 秒，不能访问网络和文件。"
      >
        <Suspense fallback={<Skeleton className="h-64" />}>
          <CodeEditor
            key={codeType}
            language={codeType}
            readOnly={readOnly}
            defaultValue={codeScript}
            onChange={(script) => update({ codeScript: script })}
          />
        </Suspense>
      </FormGroup>
      <TestBench
        hint="运行一次，即可自动找出输出参数。多条数据的示例值用逗号分隔"
        blanks={inputs.flatMap((one, index) =>
          isKnownNow(one) ? [] : [{ key: String(index), label: one.name }],
        )}
        isRunning={test.isPending}
        onRun={run}
        outcome={
          result && {
            failed: result.error !== null,
            headline: result.error ?? "运行成功",
            printed: result.logs.join("\n"),
          }
        }
      />
      <DeclaredList
        title="输出参数"
        samples={result?.samples}
        value={node.outputs}
        onChange={(outputs) => update({ outputs })}
      />
    </>
  );
}

export const codeView: NodeView<Node> = {
  icon: CodeXml,
  hint: "运行 JavaScript 或 Python",
  summary: ({ codeType, inputs, outputs }) =>
    `${labelIn(LANGUAGES, codeType)}\n${inputs.length} 个输入，${outputs.length} 个输出`,
  Panel,
};
