import type { CSSProperties, ReactNode } from "react";
import type { OptionValue } from "@/lib/fields/values";

/** Mixed with the theme's own colours, any colour that a builder picks reads in light and dark. */
export function OptionPill({
  option,
  colored = true,
}: {
  option: Omit<OptionValue, "key">;
  colored?: boolean;
}): ReactNode {
  return (
    <span
      style={{ "--hue": colored ? option.color : "var(--muted-foreground)" } as CSSProperties}
      className="max-w-full shrink-0 truncate rounded-[0.625rem] bg-(--hue)/16 px-2 text-xs leading-5 font-medium text-[color-mix(in_oklab,var(--hue)_52%,var(--foreground))] in-[label,output,[role=option]]:wrap-anywhere in-[label,output,[role=option]]:whitespace-normal"
    >
      {option.value}
    </span>
  );
}
