import { LayoutTemplate, TextCursorInput } from "lucide-react";
import { Suspense, type ReactNode } from "react";
import { TemplateGallery } from "@/components/packages/gallery/template-gallery";
import { lazy } from "@/components/ui/lazy";
import { Segmented } from "@/components/ui/segmented";
import { SkeletonRows } from "@/components/ui/skeleton";
import { useAddressParams } from "@/hooks/interaction/use-address-params";

const DemoForm = lazy(() => import("@/components/packages/gallery/demo-form"));

const TABS = [
  { value: "templates", label: "应用模板", icon: <LayoutTemplate /> },
  { value: "fields", label: "字段演示", icon: <TextCursorInput /> },
];

export default function TemplatesScreen(): ReactNode {
  const [{ tab = "templates" }, setParams] = useAddressParams();
  return (
    <div className="mx-auto flex w-full max-w-6xl flex-1 flex-col gap-6 p-4 sm:p-8">
      <div className="flex flex-wrap items-center justify-between gap-3">
        <div>
          <h1 className="text-lg font-semibold">从模板开始</h1>
          <p className="text-muted-foreground">
            表单、审批和仪表盘都已搭好，没有一行代码，拿来就能改。
          </p>
        </div>
        <Segmented
          variant="tabs"
          aria-label="内容"
          value={tab}
          onChange={(chosen) => setParams({ tab: chosen })}
          options={TABS}
        />
      </div>
      <Suspense fallback={<SkeletonRows />}>
        {tab === "fields" ? <DemoForm /> : <TemplateGallery />}
      </Suspense>
    </div>
  );
}
