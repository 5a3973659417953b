import { MousePointerClick } from "lucide-react";
import type { ReactNode } from "react";
import { Button, type ButtonProps } from "@/components/ui/button";
import { NamedIcon } from "@/components/ui/named-icon";
import type { ButtonSettings } from "@/lib/buttons/button";
import { cn } from "@/lib/class-names";

type Look = Pick<ButtonSettings, "name" | "color" | "icon">;

/** 1 below the luminance at which white and black contrast equally, and 0 above it. */
const INK = "clamp(0, (0.18 - 0.2126 * r - 0.7152 * g - 0.0722 * b) * 1e6, 1)";

/** A custom button as people see it. */
export function ButtonFace({
  button: { name, color, icon },
  className,
  ...props
}: ButtonProps & { button: Look }): ReactNode {
  // White on a dark fill and black on a light one, whatever colour the button was given.
  const style = color
    ? { backgroundColor: color, color: `color(from ${color} srgb-linear ${INK} ${INK} ${INK})` }
    : undefined;
  return (
    <Button
      variant={color ? "default" : "outline"}
      className={cn(
        "max-w-48 hover:opacity-90 aria-disabled:cursor-not-allowed aria-disabled:opacity-50",
        className,
      )}
      style={style}
      {...props}
    >
      {icon && <NamedIcon name={icon} fallback={MousePointerClick} />}
      <span className="truncate">{name}</span>
    </Button>
  );
}
