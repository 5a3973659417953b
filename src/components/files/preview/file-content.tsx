import { useQuery } from "@tanstack/react-query";
import { Download, FileQuestionMark, LoaderCircle } from "lucide-react";
import { useState, type ComponentType, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { ErrorState } from "@/components/ui/error-state";
import { api } from "@/hooks/api/api";
import type { FileProof } from "@/lib/api/calls/files";
import type { FileValue } from "@/lib/fields/values";
import { viewAddress } from "@/lib/files/file-address";
import { MB } from "@/lib/files/file-size";
import { fileTypeOf, type PreviewKind } from "@/lib/files/file-types";
import { downloadFile } from "../download-file";
import { renderSlides, renderText, renderWord } from "./documents";
import { ImageStage } from "./image-stage";
import { renderWorkbook } from "./workbook";

interface ContentProps {
  file: FileValue;
  proof: FileProof;
}

/** A document is unpacked whole in the page, which a larger one would freeze. */
const MAX_DOCUMENT_BYTES = 30 * MB;

function Unsupported({ file, proof, cause }: ContentProps & { cause?: string }) {
  return (
    <EmptyState icon={FileQuestionMark} title="该文件不支持预览，请下载查看" description={cause}>
      <Button onClick={() => downloadFile(file, proof)}>
        <Download />
        下载
      </Button>
    </EmptyState>
  );
}

const SPINNER = (
  <LoaderCircle
    role="img"
    aria-label="正在加载"
    className="m-auto size-6 animate-spin text-muted-foreground"
  />
);

const fetchFile = ({ file, proof }: ContentProps, signal: AbortSignal) =>
  api.get("/common/file/inner/view", { param: file.fileId, ...proof }, { signal });

/** A picture or a video does not say why it failed, so the server is asked whether it sends the file. */
function NotShown({ onRetry, ...props }: ContentProps & { cause: string; onRetry: () => void }) {
  const { error, isPending } = useQuery({
    queryKey: ["file is sent", { fileId: props.file.fileId }],
    async queryFn({ signal }) {
      await (await fetchFile(props, signal)).body?.cancel();
      return true;
    },
    gcTime: 0,
    meta: { quiet: true },
  });
  if (error) return <ErrorState {...{ error, onRetry }} />;
  return isPending ? SPINNER : <Unsupported {...props} />;
}

function Picture(props: ContentProps) {
  const [hasFailed, setFailed] = useState(false);
  if (hasFailed)
    return <NotShown {...props} cause="图片可能已损坏。" onRetry={() => setFailed(false)} />;
  const { file, proof } = props;
  return (
    <ImageStage
      src={viewAddress(file.fileId, proof)}
      alt={file.fileName}
      onError={() => setFailed(true)}
    />
  );
}

function Video(props: ContentProps) {
  const [hasFailed, setFailed] = useState(false);
  if (hasFailed)
    return (
      <NotShown {...props} cause="浏览器无法播放这个视频。" onRetry={() => setFailed(false)} />
    );
  return (
    <video
      controls
      playsInline
      src={viewAddress(props.file.fileId, props.proof)}
      className="size-full bg-black"
      onError={() => setFailed(true)}
    />
  );
}

function Pdf({ file, proof }: ContentProps) {
  const query = new URLSearchParams({ file: viewAddress(file.fileId, proof) });
  return (
    <iframe title={file.fileName} src={`/pdfjs/web/viewer.html?${query}`} className="size-full" />
  );
}

function Document({
  render,
  ...props
}: ContentProps & { render: (bytes: ArrayBuffer) => Promise<ReactNode> }) {
  const { file } = props;
  const isTooLarge = (file.size ?? 0) > MAX_DOCUMENT_BYTES;
  const { data, error, refetch } = useQuery({
    queryKey: ["/common/file/inner/view", { param: file.fileId }],
    async queryFn({ signal }) {
      const response = await fetchFile(props, signal);
      return render(await response.arrayBuffer()).catch(() => (
        <Unsupported {...props} cause="文件可能已损坏或设有密码。" />
      ));
    },
    enabled: !isTooLarge,
    staleTime: "static",
    gcTime: 0,
    meta: { quiet: true },
  });
  if (isTooLarge)
    return <Unsupported {...props} cause={`只能预览 ${MAX_DOCUMENT_BYTES / MB} MB 以内的文档。`} />;
  if (error) return <ErrorState error={error} onRetry={refetch} />;
  return data ?? SPINNER;
}

const VIEWERS: Record<PreviewKind, ComponentType<ContentProps>> = {
  image: Picture,
  video: Video,
  pdf: Pdf,
  word: (props) => <Document {...props} render={renderWord} />,
  sheet: (props) => <Document {...props} render={renderWorkbook} />,
  slides: (props) => <Document {...props} render={renderSlides} />,
  text: (props) => <Document {...props} render={renderText} />,
};

export function FileContent(props: ContentProps): ReactNode {
  const { preview } = fileTypeOf(props.file.fileName);
  const Viewer = preview ? VIEWERS[preview] : Unsupported;
  return <Viewer {...props} />;
}
