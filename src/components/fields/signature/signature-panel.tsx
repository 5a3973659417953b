import { useMutation } from "@tanstack/react-query";
import { useEffect, useRef, useState, type ReactNode } from "react";
import SignaturePad, { type PointGroup } from "signature_pad";
import { Button } from "@/components/ui/button";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { uploadFile } from "@/hooks/files/upload-file";
import type { FieldType } from "@/lib/fields/codes";
import type { FieldOf } from "@/lib/fields/field";
import type { FileValue } from "@/lib/fields/values";
import { useFormHost } from "../form-host";

const PEN = { minWidth: 1, maxWidth: 1, dotSize: 1, penColor: "black", backgroundColor: "white" };
/** Sharp on a dense screen and in print, whatever screen it was drawn on. */
const PIXELS_PER_POINT = 2;

/** What was written on a larger pad must not lose its edge. */
function shrunkToFit(
  strokes: PointGroup[],
  { offsetWidth, offsetHeight }: HTMLElement,
): PointGroup[] {
  const all = strokes.flatMap(({ points }) => points);
  const excess = Math.max(1, ...all.map(({ x, y }) => Math.max(x / offsetWidth, y / offsetHeight)));
  return strokes.map((stroke) => ({
    ...stroke,
    points: stroke.points.map((point) => ({ ...point, x: point.x / excess, y: point.y / excess })),
  }));
}

interface SignaturePanelProps {
  field: FieldOf<typeof FieldType.Signature>;
  onSigned: (signature: FileValue) => void;
  /** For a cell, which has no other way to empty the field. */
  onDelete?: () => void;
}

export default function SignaturePanel({
  field,
  onSigned,
  onDelete,
}: SignaturePanelProps): ReactNode {
  const { link } = useFormHost();
  const canvas = useRef<HTMLCanvasElement>(null);
  const pad = useRef<SignaturePad>(null);
  const [hasStroke, setHasStroke] = useState(false);
  const last = useApiQuery("/common/file/lastSignature", field.allowLastSign && !link ? {} : null, {
    gcTime: 0,
  }).data;

  useEffect(() => {
    const surface = canvas.current;
    if (!surface) return;
    const drawing = new SignaturePad(surface, PEN);
    drawing.addEventListener("endStroke", () => setHasStroke(true));
    pad.current = drawing;
    // People turn the phone to sign, and the ink must still be under the finger.
    const sizing = new ResizeObserver(() => {
      surface.width = surface.offsetWidth * PIXELS_PER_POINT;
      surface.height = surface.offsetHeight * PIXELS_PER_POINT;
      surface.getContext("2d")?.scale(PIXELS_PER_POINT, PIXELS_PER_POINT);
      drawing.fromData(shrunkToFit(drawing.toData(), surface));
    });
    sizing.observe(surface);
    return () => {
      sizing.disconnect();
      drawing.off();
    };
  }, []);

  const upload = useMutation({
    async mutationFn() {
      const picture = await new Promise<Blob | null>((resolve) => canvas.current?.toBlob(resolve));
      if (!picture) throw new Error("无法生成签名图片，请重试");
      const file = new File([picture], `${field.name.replace(/[/\\]/g, "_")}.png`);
      return uploadFile(file, {
        purpose: "signature",
        link: link && { ...link, publishFieldId: field.fieldId },
      });
    },
    onSuccess: (signature) => onSigned(signature),
  });

  const clear = () => {
    pad.current?.clear();
    setHasStroke(false);
  };

  return (
    <div className="grid grid-cols-1 gap-2 p-3">
      <p className="text-muted-foreground">请在下方空白区域书写签名</p>
      <canvas
        ref={canvas}
        role="img"
        aria-label="签名区域"
        className="h-50 w-120 max-w-full cursor-crosshair rounded-md ring ring-input phone:max-h-[40dvh] phone:w-full"
      />
      {upload.error && (
        <p role="alert" className="text-xs text-destructive">
          {upload.error.message}
        </p>
      )}
      <div className="mt-1 flex flex-wrap gap-2 phone:*:grow">
        {last && (
          <Button variant="ghost" onClick={() => onSigned(last)}>
            使用上次签名
          </Button>
        )}
        {onDelete && (
          <Button variant="ghost" className="text-destructive" onClick={onDelete}>
            删除签名
          </Button>
        )}
        <Button variant="outline" className="ml-auto" onClick={clear}>
          清除
        </Button>
        <Button disabled={!hasStroke} loading={upload.isPending} onClick={() => upload.mutate()}>
          确定
        </Button>
      </div>
    </div>
  );
}
