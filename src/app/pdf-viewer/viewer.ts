// A page of its own, outside Next: `scripts/pdf-viewer.ts` builds it into public/pdfjs.
import { AnnotationMode, getDocument, GlobalWorkerOptions } from "pdfjs-dist/legacy/build/pdf.mjs";
import {
  EventBus,
  LinkTarget,
  PDFLinkService,
  PDFViewer,
} from "pdfjs-dist/legacy/web/pdf_viewer.mjs";

const part = (id: string): HTMLDivElement => document.getElementById(id) as HTMLDivElement;
const beside = (name: string): string => new URL(name, location.href).href;

const eventBus = new EventBus();
const linkService = new PDFLinkService({ eventBus, externalLinkTarget: LinkTarget.BLANK });
const viewer = new PDFViewer({
  container: part("pages"),
  eventBus,
  linkService,
  annotationMode: AnnotationMode.ENABLE,
});
linkService.setViewer(viewer);

function fit(): void {
  viewer.currentScaleValue = "auto";
}

eventBus.on("pagesinit", fit);
eventBus.on("updateviewarea", () => {
  part("position").textContent = `第 ${viewer.currentPageNumber} / ${viewer.pagesCount} 页`;
  part("fit").textContent = `${Math.round(viewer.currentScale * 100)}%`;
});
part("fit").onclick = fit;
part("smaller").onclick = () => viewer.decreaseScale();
part("larger").onclick = () => viewer.increaseScale();

async function show(address: URL): Promise<void> {
  if (address.origin !== location.origin) throw new Error("Only our own files are shown");
  GlobalWorkerOptions.workerSrc = beside("worker.js");
  const pdf = await getDocument({
    url: address,
    cMapUrl: beside("cmaps/"),
    standardFontDataUrl: beside("standard_fonts/"),
    wasmUrl: beside("wasm/"),
    iccUrl: beside("iccs/"),
  }).promise;
  viewer.setDocument(pdf);
  linkService.setDocument(pdf);
  part("status").hidden = true;
  part("tools").hidden = false;
}

/** The failures that lie in the file. Any other may be the network's or a refusal. */
const UNREADABLE: Partial<Record<string, string>> = {
  PasswordException: "文件设有密码",
  InvalidPDFException: "文件可能已损坏",
};

show(new URL(new URLSearchParams(location.search).get("file") ?? "", location.href)).catch(
  (error: Error) => {
    const cause = UNREADABLE[error.name];
    part("status").textContent = cause
      ? `该文件不支持预览，请下载查看（${cause}）`
      : "加载失败，请重新打开，或下载查看";
  },
);
