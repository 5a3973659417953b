import { useLayoutEffect, type ReactNode } from "react";
import { isPhone } from "@/lib/browser/is-phone";

/**
 * The whole screen, clear of the notch and the home bar, or a column on a wide one. It turns on
 * the `phone:` styles.
 */
export function PhoneFrame({ children }: { children: ReactNode }): ReactNode {
  // On the root element, because dialogs and menus are drawn outside this one.
  useLayoutEffect(() => {
    const { classList } = document.documentElement;
    classList.add("phone");
    return () => classList.remove("phone");
  }, []);

  return (
    <div className="h-dvh bg-card pt-[env(safe-area-inset-top)] pr-[env(safe-area-inset-right)] pb-[env(safe-area-inset-bottom)] pl-[env(safe-area-inset-left)]">
      <div className="mx-auto flex h-full max-w-220 flex-col bg-background lg:border-x">
        {children}
      </div>
    </div>
  );
}

/** For a page that has one address for phones and desks. */
export function FramedOnPhones({ children }: { children: ReactNode }): ReactNode {
  return isPhone() ? <PhoneFrame>{children}</PhoneFrame> : children;
}
