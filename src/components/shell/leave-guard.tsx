import { useEffect, useEffectEvent, type ReactNode } from "react";
import {
  createPath,
  NavigationType,
  useBeforeUnload,
  useBlocker,
  type Location,
} from "react-router";
import { confirmDiscard } from "@/components/ui/ask";
import { UNASKED } from "@/lib/navigation/paths";

interface LeaveGuardProps {
  backOnly?: boolean;
  /** For a screen whose query says what is being edited. */
  queryToo?: boolean;
  /** Addresses with the same place are one screen, such as an editor's tabs. */
  placeOf?: (location: Location) => string;
}

const holdPage = (event: BeforeUnloadEvent) => event.preventDefault();

/**
 * Mount it while there is unsaved input: leaving then asks first. With `backOnly`, the screen asks
 * for itself before it navigates, and this covers only Back, Forward, pushes and closing the tab.
 */
export function LeaveGuard({
  backOnly,
  queryToo,
  placeOf = ({ pathname }) => pathname,
}: LeaveGuardProps): ReactNode {
  const blocker = useBlocker(
    ({ historyAction, currentLocation, nextLocation }) =>
      createPath(currentLocation) !== createPath(nextLocation) &&
      (backOnly
        ? historyAction === NavigationType.Pop || nextLocation.state === UNASKED
        : queryToo || placeOf(currentLocation) !== placeOf(nextLocation)),
  );
  useBeforeUnload(holdPage);
  // Another Back while the question is open gives a new blocker, but must not ask again.
  const isBlocked = blocker.state === "blocked";
  const settle = useEffectEvent((sure: boolean) =>
    sure ? blocker.proceed?.() : blocker.reset?.(),
  );
  useEffect(() => {
    if (isBlocked) void confirmDiscard({ holdsNavigation: true }).then((sure) => settle(sure));
  }, [isBlocked]);
  return null;
}
