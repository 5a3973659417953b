import { keepPreviousData } from "@tanstack/react-query";
import { ChevronRight } from "lucide-react";
import { useEffect, useState, type ReactNode } from "react";
import { useDebouncedCallback } from "use-debounce";
import type { RecordFormHandle } from "@/components/records/form/use-record-form";
import { useApiQuery } from "@/hooks/api/use-api-query";
import type { InputOf } from "@/lib/api/registry";
import { cn } from "@/lib/class-names";
import { forecastText } from "../timeline/timeline";

const FORECAST = "/apprun/workflow/withRow/forecast";
const ASK_AFTER_MS = 500;

/** Who would be asked to approve, if the record were submitted or the button pressed now. */
export function Forecast({
  about,
  className,
  upon,
}: {
  about: InputOf<typeof FORECAST>;
  className?: string;
  /** What would start it, where that is not plain from the place. */
  upon?: string;
}): ReactNode {
  const { data = [] } = useApiQuery(FORECAST, about, {
    quiet: true,
    gcTime: 0,
    placeholderData: keepPreviousData,
  });
  return data
    .filter(({ predictList }) => predictList.length > 0)
    .map(({ flowId, workflowName, predictList }) => (
      <section
        key={flowId}
        aria-label="预计的审批流程"
        className={cn(
          "flex flex-wrap items-center gap-x-1.5 gap-y-1 wrap-anywhere text-muted-foreground",
          className,
        )}
      >
        {upon}将发起“{workflowName}”
        {predictList.map((step, index) => (
          <span key={index} className="flex gap-x-1.5">
            <ChevronRight className="h-lh w-3.5" />
            <span>
              {step.nodeName}{" "}
              <span className="font-medium text-foreground">{forecastText(step)}</span>
            </span>
          </span>
        ))}
      </section>
    ));
}

/** The forecast for each button that could send the record for approval now. */
export function ButtonForecasts(place: {
  worksheetId: string;
  rowId: string;
  viewId?: string;
}): ReactNode {
  const { data = [] } = useApiQuery("/apprun/worksheetBtn/getButtons", place, { quiet: true });
  return data
    .filter(({ flowEnabled, disable }) => flowEnabled && !disable)
    .map(({ btnId, name }) => (
      <Forecast
        key={btnId}
        about={{ ...place, btnId }}
        upon={`点击“${name}”，`}
        className="rounded-lg border border-dashed border-input p-3"
      />
    ));
}

/** The forecast for a new record, which follows its form as it is filled in. */
export function SubmitForecast({
  worksheetId,
  form: { session },
}: {
  worksheetId: string;
  form: RecordFormHandle;
}): ReactNode {
  const [fields, setFields] = useState(session.changedFields);
  const follow = useDebouncedCallback(() => setFields(session.changedFields()), ASK_AFTER_MS);
  useEffect(
    () => session.methods.subscribe({ formState: { values: true }, callback: follow }),
    [session, follow],
  );
  return (
    <Forecast
      about={{ worksheetId, fields }}
      className="shrink-0 border-t bg-muted/50 px-4 py-2 sm:px-6 phone:mt-6 phone:rounded-lg phone:border-0 phone:p-3"
    />
  );
}
