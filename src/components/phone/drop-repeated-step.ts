import { useEffect, useEffectEvent, useRef } from "react";
import { createPath, NavigationType, useLocation, useNavigationType } from "react-router";
import { isCovered } from "@/lib/browser/close-on-back";

/**
 * Closing a record or tapping 返回 replaces the address with the one before it, which would leave
 * a press of Back that does nothing. This takes that step out of the way.
 */
export function DropRepeatedStep(): null {
  const location = useLocation();
  const type = useNavigationType();
  const latest = useRef("");
  // What lies under each entry, by the number that the router gives it.
  const under = useRef(new Map<number, string>());
  const onMoved = useEffectEvent(() => {
    const [place, address] = [history.state?.idx, createPath(location)];
    if (type === NavigationType.Push) under.current.set(place, latest.current);
    latest.current = address;
    const repeats = type === NavigationType.Replace && under.current.get(place) === address;
    if (repeats && !isCovered()) history.back();
  });
  useEffect(() => onMoved(), [location.key]);
  return null;
}
