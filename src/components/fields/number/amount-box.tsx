import { Diff } from "lucide-react";
import { useState, type ClipboardEvent, type ReactNode } from "react";
import { toastError } from "@/hooks/api/show-error";
import { isUnfinishedInput } from "@/lib/browser/keys";
import { cn } from "@/lib/class-names";
import { formatNumber } from "@/lib/decimal/format-number";
import { roundHalfUp } from "@/lib/decimal/round";
import { FieldRefusal } from "@/lib/fields/field-refusal";
import { isScaled, keepNumeric, MAX_NUMBER_LENGTH } from "@/lib/forms/number-typing";
import type { InputAttributes } from "../control";

interface AmountBoxProps {
  amount: number | null;
  onChange: (amount: number | null) => void;
  /** Takes a written number such as ¥1,234.50 whole, or throws a `FieldRefusal`. */
  onWritten: (text: string) => void;
  decimals: number;
  grouped: boolean;
  before?: ReactNode;
  /** Line items align amounts right, and draw this beside the digits in place of `before`. */
  symbol?: string;
  after?: ReactNode;
  placeholder: string;
  attributes: InputAttributes;
}

/** An iPhone's number pad has no minus key. */
function SignKey({ onClick }: { onClick: () => void }): ReactNode {
  return (
    <button
      type="button"
      aria-label="正负号"
      tabIndex={-1}
      className="-my-px -mr-2.5 hidden size-10 shrink-0 place-items-center text-muted-foreground phone:group-has-[input:focus]/amount:grid"
      onMouseDown={(event) => event.preventDefault()}
      onClick={onClick}
    >
      <Diff />
    </button>
  );
}

/** The box of number and money fields. Half-typed text stays as it is until the box is left. */
export function AmountBox({
  amount,
  onChange,
  onWritten,
  decimals,
  grouped,
  before,
  symbol,
  after,
  placeholder,
  attributes,
}: AmountBoxProps): ReactNode {
  const [typed, setTyped] = useState<{ text: string; amount?: number | null } | null>(null);
  const settled = amount === null ? "" : formatNumber(amount, decimals);
  // A value that changed from outside, as when the form is reset, outdates what was typed.
  const text = typed && (typed.amount === amount || isScaled(typed.text)) ? typed.text : settled;

  const readWhole = (written: string): boolean => {
    try {
      onWritten(written);
      return true;
    } catch (error) {
      if (!(error instanceof FieldRefusal)) throw error;
      toastError(error.message);
      return false;
    }
  };

  const accept = (raw: string) => {
    if (isScaled(raw)) {
      // It stays as typed: written out at once, 3万 would grow into 300005 on the way to 3万5.
      setTyped({ text: raw });
      if (!readWhole(raw)) onChange(null);
      return;
    }
    const kept = keepNumeric(raw);
    if (kept.length > Math.max(MAX_NUMBER_LENGTH, text.length)) return;
    const next = /\d/.test(kept) ? roundHalfUp(Number(kept), decimals) : null;
    setTyped({ text: kept, amount: next });
    onChange(next);
  };

  // Dropping the other characters of pasted text would turn 3.5万 into 3.5 and (200) into 200.
  const onPaste = (event: ClipboardEvent) => {
    const pasted = event.clipboardData.getData("text");
    if (pasted === keepNumeric(pasted) && pasted.length <= MAX_NUMBER_LENGTH) return;
    event.preventDefault();
    if (readWhole(pasted)) setTyped(null);
  };

  const showsFormatted = (grouped || symbol !== undefined) && amount !== null;
  return (
    <div
      className={cn(
        "group/amount flex control items-center gap-1.5",
        symbol && "@lg/lines:not-focus-within:*:first:hidden",
        attributes["aria-invalid"] && "border-destructive! ring-destructive/25!",
      )}
    >
      {before && (
        <span className="flex shrink-0 items-center gap-1 text-muted-foreground">{before}</span>
      )}
      <span className="relative -my-px flex min-w-0 flex-1 items-center self-stretch">
        <input
          inputMode="decimal"
          autoComplete="off"
          placeholder={placeholder}
          className={cn(
            "peer size-full text-ellipsis tabular-nums outline-none placeholder:text-muted-foreground",
            showsFormatted && "not-focus:text-transparent",
          )}
          value={text}
          onChange={(event) =>
            isUnfinishedInput(event)
              ? setTyped({ text: event.target.value, amount })
              : accept(event.target.value)
          }
          onCompositionEnd={({ currentTarget }) => accept(currentTarget.value)}
          onPaste={onPaste}
          onBlur={() => setTyped(null)}
          {...attributes}
        />
        {/* Drawn over the box, so that entering it changes no text and keeps the caret's place. */}
        {showsFormatted && (
          <span
            aria-hidden
            data-symbol={symbol}
            className="pointer-events-none absolute inset-x-0 truncate tabular-nums peer-focus:hidden @lg/lines:before:content-[attr(data-symbol)]"
          >
            {formatNumber(amount, decimals, grouped)}
          </span>
        )}
      </span>
      {after && <span className="shrink-0 text-muted-foreground">{after}</span>}
      <SignKey onClick={() => accept(text.startsWith("-") ? text.slice(1) : `-${text}`)} />
    </div>
  );
}
