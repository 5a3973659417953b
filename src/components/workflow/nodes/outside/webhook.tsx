import { uniqBy } from "es-toolkit";
import { Send } from "lucide-react";
import type { ReactNode } from "react";
import { FormRow } from "@/components/ui/form-row";
import { OptionSelect } from "@/components/ui/option-select";
import { Segmented } from "@/components/ui/segmented";
import { SwitchRow } from "@/components/ui/switch-row";
import { useApiMutation } from "@/hooks/api/use-api-mutation";
import { templateText, valueText } from "@/lib/workflow/chart/wording";
import { WebhookType, type NodeType } from "@/lib/workflow/codes";
import { webhook } from "@/lib/workflow/nodes/outside/webhook";
import { tokenOf } from "@/lib/workflow/references";
import type { NodeOf } from "@/lib/workflow/registry";
import { useNodePlace } from "../../settings/node-place";
import { SourceSelect } from "../../settings/source-select";
import { DeclaredList, withFound } from "../../settings/values/declared-list";
import { NamedRows } from "../../settings/values/named-rows";
import { TemplateInput, TemplateRow } from "../../settings/values/template-input";
import type { NodeView, PanelProps } from "../node-view";
import { TestBench } from "./test-bench";

type Node = NodeOf<typeof NodeType.Webhook>;
type Props = PanelProps<Node>;

const TYPES = [
  { value: WebhookType.Custom, label: "自定义请求" },
  { value: WebhookType.NodeData, label: "发送节点的数据" },
];
const METHODS = webhook.schema.shape.method
  .unwrap()
  .options.map((value) => ({ value, label: value }));
const BODY_TYPES = [
  { value: "json", label: "JSON" },
  { value: "form", label: "表单" },
  { value: "text", label: "纯文本" },
] as const;

function Pairs(props: {
  title: string;
  hint?: string;
  value: Node["headers"];
  onChange: (pairs: Node["headers"]) => void;
}): ReactNode {
  return (
    <NamedRows blank={{ name: "", value: "" }} {...props}>
      {(pair, replace) => (
        <TemplateInput
          label="值"
          value={pair.value}
          onChange={(value) => replace({ ...pair, value })}
        />
      )}
    </NamedRows>
  );
}

function CustomRequest({ node, update }: Props): ReactNode {
  const hasBody = node.method !== "GET";
  return (
    <>
      <div className="grid grid-cols-2 gap-2">
        <FormRow label="请求方法">
          <OptionSelect
            options={METHODS}
            value={node.method}
            onChange={(method) => update({ method })}
          />
        </FormRow>
        {hasBody && (
          <FormRow label="正文格式">
            <OptionSelect
              options={BODY_TYPES}
              value={node.bodyType}
              onChange={(bodyType) => update({ bodyType })}
            />
          </FormRow>
        )}
      </div>
      {hasBody && node.bodyType === "form" && (
        <Pairs
          title="表单项"
          value={node.formFields}
          onChange={(formFields) => update({ formFields })}
        />
      )}
      {hasBody && node.bodyType !== "form" && (
        <TemplateRow
          label="请求正文"
          hint={
            node.bodyType === "json" &&
            "放在引号里的值作为文本，引号外的值保持原有类型，都会自动转义"
          }
          multiline
          value={node.body}
          onChange={(body) => update({ body })}
        />
      )}
    </>
  );
}

const isFailure = (status: number) => status >= 300;

function Reply({ node, update }: Props): ReactNode {
  const { flow, design } = useNodePlace();
  const test = useApiMutation("/devops/workflow/testWebhook", {
    onSuccess({ status, outputs }) {
      if (!isFailure(status)) update({ outputs: withFound(node.outputs, outputs) });
    },
    onRefusal: () => true,
  });
  const blanks = (webhook.references?.(node) ?? []).flatMap(({ nodeId, fieldId }) =>
    fieldId
      ? [{ key: tokenOf({ nodeId, fieldId }), label: valueText(design, { nodeId, fieldId }) }]
      : [],
  );
  const reply = test.data;
  const { holds, fields } = design.outputOf(node.sourceNodeId);
  const blank = Object.fromEntries(fields.map(({ fieldId }) => [fieldId, null]));
  const data = holds === "many" ? [blank] : blank;
  const postsData = node.webhookType === WebhookType.NodeData;
  return (
    <>
      <TestBench
        hint={`会真正发出一次请求${postsData ? "（各字段的值为空）" : ""}，并从响应中找出返回值`}
        blanks={uniqBy(blanks, ({ key }) => key)}
        isRunning={test.isPending}
        onRun={(samples) => test.mutate({ flowId: flow.flowId, node, samples, data })}
        outcome={
          test.error
            ? { failed: true, headline: test.error.message, printed: "" }
            : reply && {
                failed: isFailure(reply.status),
                headline: `状态码 ${reply.status}`,
                printed: reply.body,
              }
        }
      />
      <DeclaredList
        title="返回值"
        hint="之后的节点可以使用这些值，以及状态码和响应正文"
        samples={reply?.samples}
        value={node.outputs}
        onChange={(outputs) => update({ outputs })}
      />
    </>
  );
}

export const webhookView: NodeView<Node> = {
  icon: Send,
  hint: "向其他系统发送请求",
  summary: (node, design) => `请求 ${templateText(design, node.url).split("?")[0]}`,
  Panel: ({ node, update }) => (
    <>
      <Segmented
        aria-label="请求类型"
        options={TYPES}
        value={node.webhookType}
        onChange={(webhookType) => update({ webhookType })}
      />
      <TemplateRow
        label="请求地址"
        hint="内网地址需要组织管理员先加入白名单"
        value={node.url}
        onChange={(url) => update({ url })}
      />
      {node.webhookType === WebhookType.Custom ? (
        <CustomRequest node={node} update={update} />
      ) : (
        <SourceSelect
          wanted="data"
          value={node.sourceNodeId}
          onChange={(sourceNodeId) => update({ sourceNodeId })}
        />
      )}
      <Pairs
        title="请求头"
        hint="不会出现在运行历史中，适合放密钥"
        value={node.headers}
        onChange={(headers) => update({ headers })}
      />
      <SwitchRow
        label="请求失败时仍然继续"
        checked={node.continueOnError}
        onCheckedChange={(continueOnError) => update({ continueOnError })}
      />
      <Reply node={node} update={update} />
    </>
  ),
};
