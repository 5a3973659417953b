import type { CSSProperties, ReactNode } from "react";
import type { OptionValue } from "@/lib/fields/values";

/** The text keeps the hue at a lightness of its own, so any colour reads in light and dark. */
export function OptionPill({
  option,
  colored = true,
}: {
  option: Omit<OptionValue, "key">;
  colored?: boolean;
}): ReactNode {
  return (
    <span
      title={option.value}
      style={{ "--hue": colored ? option.color : "var(--muted-foreground)" } as CSSProperties}
      className="max-w-full shrink-0 truncate rounded-[0.625rem] bg-(--hue)/16 px-2 text-xs leading-5 font-medium text-[light-dark(oklch(from_var(--hue)_0.42_calc(c*0.7)_h),oklch(from_var(--hue)_0.82_calc(c*0.6)_h))] in-[label,output,[role=option]]:wrap-anywhere in-[label,output,[role=option]]:whitespace-normal"
    >
      {option.value}
    </span>
  );
}
