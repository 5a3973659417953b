import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import type { Field } from "@/lib/fields/field";
import type { Condition } from "@/lib/filters/condition";
import { quickOfferFor } from "@/lib/filters/drafting";
import { subjectOf } from "@/lib/filters/subject";
import { OperandInput } from "./operand-input";

interface QuickFilterRowProps {
  fields: Field[];
  value: Condition[];
  onChange: (conditions: Condition[]) => void;
}

/** One box for each field, with that field's most usual test. */
export default function QuickFilterRow({
  fields,
  value,
  onChange,
}: QuickFilterRowProps): ReactNode {
  if (fields.length + value.length === 0) return null;

  return (
    <div role="search" aria-label="快速筛选" className="flex flex-wrap items-start gap-x-5 gap-y-2">
      {fields.map((field) => {
        const { fieldId, name } = field;
        const subject = subjectOf(field);
        const { filterType, operand } = quickOfferFor(subject);
        const others = value.filter((condition) => condition.fieldId !== fieldId);
        return (
          <div
            key={fieldId}
            className="flex max-w-full items-start gap-2 max-sm:w-full max-sm:*:last:flex-1 phone:w-full phone:*:last:flex-1"
          >
            <span
              title={name}
              className="max-w-28 shrink-0 truncate leading-8 text-muted-foreground max-sm:w-16 phone:w-16 phone:leading-10"
            >
              {name}
            </span>
            <div className={subject.kind === "date" ? "min-w-0" : "w-48 min-w-0"}>
              <OperandInput
                {...{ subject, field, operand }}
                label={name}
                condition={
                  value.find((condition) => condition.fieldId === fieldId) ?? {
                    fieldId,
                    filterType,
                  }
                }
                onChange={(condition) => onChange([...others, condition])}
              />
            </div>
          </div>
        );
      })}
      {value.length > 0 && (
        <Button variant="link" className="px-0" onClick={() => onChange([])}>
          重置
        </Button>
      )}
    </div>
  );
}
