import { CircleHelp } from "lucide-react";
import type { ComponentProps, CSSProperties, ReactNode } from "react";
import { Popover, PopoverContent, PopoverTrigger } from "@/components/ui/popover";
import { Hint } from "@/components/ui/tooltip";
import { cn } from "@/lib/class-names";
import type { Field } from "@/lib/fields/field";
import { isNameless } from "@/lib/fields/registry";
import { widthOf } from "@/lib/forms/form-layout";

/** Widths count from the form's own width, not the window's, so a narrow panel is like a phone. */
export const FORM_GRID = "grid grid-cols-12 content-start gap-y-5.5 @lg/form:gap-x-4";

const SPANS: Record<Field["size"], string> = {
  3: "@lg/form:col-span-3",
  4: "@lg/form:col-span-4",
  6: "@lg/form:col-span-6",
  8: "@lg/form:col-span-8",
  9: "@lg/form:col-span-9",
  12: "",
};

export function spanOf(field: Field): string {
  return `col-span-12 ${SPANS[widthOf(field)]}`;
}

/** A pointer gets the text by hovering, a finger by tapping. */
export function FieldHelp({ field }: { field: Field }): ReactNode {
  if (!field.comment || field.forceHelp) return null;
  return (
    <Popover>
      <Hint text={field.comment}>
        <PopoverTrigger
          aria-label="查看说明"
          className="touch-target relative -m-1 shrink-0 rounded-full p-1 text-muted-foreground hover:text-foreground phone:after:-translate-y-1"
        >
          <CircleHelp className="size-3.5" />
        </PopoverTrigger>
      </Hint>
      <PopoverContent
        side="top"
        aria-label="说明"
        className="w-auto max-w-72 px-2.5 py-1.5 text-xs wrap-anywhere whitespace-pre-wrap phone:px-3 phone:pb-4 phone:text-sm"
      >
        {field.comment}
      </PopoverContent>
    </Popover>
  );
}

/** Its first line hangs in the gap below the field, so that a new error moves nothing under the pointer. */
function ErrorBubble({ message }: { message: string }) {
  return (
    <p
      role="alert"
      className={cn(
        "relative mt-0.5 w-fit rounded-sm bg-destructive px-1.5 leading-4.5 text-destructive-foreground shadow-sm last:-mb-5",
        "before:absolute before:-top-0.75 before:left-2.5 before:size-1.5 before:rotate-45 before:bg-inherit",
      )}
    >
      {message}
    </p>
  );
}

/** It narrows to leave the control room, and goes above where even that is not enough. */
const LABEL_BESIDE =
  "w-full @3xs/field:min-h-8 @3xs/field:w-[min(var(--label),100%_-_12rem)] @3xs/field:justify-end @3xs/field:self-start @3xs/field:text-right";

/** A wide field's label stays above for as long as its narrow neighbour's must, so the row is level. */
const MEASURED_FROM: Partial<Record<Field["size"], string>> = {
  8: "@min-[50rem]/form:@container/field",
  9: "@min-[67rem]/form:@container/field",
};

/** The most characters that fit on two lines beside a read-only value, on a phone. */
const SHORT_NAME = 12;

interface FieldFrameProps extends ComponentProps<"div"> {
  field: Field;
  /** The control's id. The label's is that with `-label`, and the notes' with `-notes`. */
  inputId?: string;
  required: boolean;
  error?: string;
  /** In pixels, for a label beside the control. Without it, the label is above. */
  labelWidth?: number;
  /** For a list whose tab already names it. */
  unlabelled?: boolean;
}

/** A control's label, help and error. */
export function FieldFrame({
  field,
  inputId,
  required,
  error,
  labelWidth,
  unlabelled,
  className,
  children,
  ...props
}: FieldFrameProps): ReactNode {
  const hidesName = unlabelled || isNameless(field);
  const isBeside = labelWidth !== undefined && !hidesName;
  const printsHelp = field.comment && (field.forceHelp || hidesName);
  return (
    <div
      className={cn(
        "relative flex min-w-0 gap-x-3 gap-y-1.5",
        isBeside ? "flex-wrap content-start" : "flex-col",
        isBeside && (MEASURED_FROM[widthOf(field)] ?? "@lg/form:@container/field"),
        className,
      )}
      data-long-name={field.name.length > SHORT_NAME || undefined}
      style={isBeside ? ({ "--label": `${labelWidth}px` } as CSSProperties) : undefined}
      {...props}
    >
      <div
        className={hidesName ? "sr-only" : cn("flex items-center gap-1", isBeside && LABEL_BESIDE)}
      >
        <label
          id={inputId && `${inputId}-label`}
          htmlFor={inputId}
          className={cn(
            "relative font-medium wrap-anywhere",
            // Out of the flow, the star cannot wrap onto a line of its own.
            required &&
              "pr-2 after:absolute after:ml-0.5 after:text-destructive after:content-['*'/'']",
          )}
        >
          {field.name}
        </label>
        {!hidesName && <FieldHelp field={field} />}
      </div>
      <div className={cn("min-w-0", isBeside && "grow basis-40")}>
        {children}
        <div id={inputId && `${inputId}-notes`} className="text-xs wrap-anywhere">
          {required && <span className="sr-only">必填</span>}
          {error && <ErrorBubble message={error} />}
          {printsHelp && (
            <p className="mt-1 whitespace-pre-wrap text-muted-foreground">{field.comment}</p>
          )}
        </div>
      </div>
    </div>
  );
}
