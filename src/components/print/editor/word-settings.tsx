import { useMutation } from "@tanstack/react-query";
import { FileText, Upload } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Callout } from "@/components/ui/callout";
import { SettingsGroup } from "@/components/ui/settings-group";
import { api } from "@/hooks/api/api";
import { uploadFile } from "@/hooks/files/upload-file";
import { chooseFiles } from "@/lib/browser/choose-files";
import { MAX_TEMPLATE_MB, type PrintTemplate } from "@/lib/print/template";
import { DownloadButton } from "../download-button";

interface WordSettingsProps {
  worksheetId: string;
  saved: PrintTemplate | undefined;
  /** Saves the template with an uploaded file, and fails if the file is refused. */
  saveWith: (fileId: string) => Promise<unknown>;
}

const DOWNLOAD = "/devops/worksheetPrint/downloadTmpl";

export function WordSettings({ worksheetId, saved, saveWith }: WordSettingsProps): ReactNode {
  const upload = useMutation({
    mutationFn: async (file: File) => saveWith((await uploadFile(file)).fileId),
  });
  const unknown = saved?.word?.unknownCodes.map((code) => `{${code}}`).join("、");
  return (
    <>
      <SettingsGroup title="第一步：在 Word 或 WPS 里排版">
        <p className="text-muted-foreground">
          可以从按表单生成的文件改起，也可以把字段代码贴进现成的文档。要让表头在每页重复，请对它设置“重复标题行”。
        </p>
        <DownloadButton fetchFile={() => api.post(DOWNLOAD, { worksheetId })}>
          下载起步文件
        </DownloadButton>
      </SettingsGroup>
      <SettingsGroup title="第二步：上传">
        {saved?.word && (
          <>
            <p className="flex items-center gap-2 rounded-md bg-muted px-3 py-2 wrap-anywhere">
              <FileText className="text-info" />
              {saved.word.fileName}
            </p>
            <DownloadButton
              fetchFile={() => api.post(DOWNLOAD, { worksheetId, templateId: saved.templateId })}
            >
              下载当前文件
            </DownloadButton>
          </>
        )}
        <Button
          variant={saved ? "outline" : "soft"}
          loading={upload.isPending}
          onClick={() => chooseFiles(["docx"], ([file]) => upload.mutate(file))}
        >
          <Upload />
          {saved ? "重新上传" : "上传 .docx 文件"}
        </Button>
        <p className="text-xs text-muted-foreground">
          最大 {MAX_TEMPLATE_MB} MB。以后给字段改名，不必重新上传。
        </p>
        <Callout tone="destructive">{upload.error?.message}</Callout>
        <Callout tone="warning">
          {unknown && `这些代码没有对应的字段，会打印成空白：${unknown}`}
        </Callout>
      </SettingsGroup>
    </>
  );
}
