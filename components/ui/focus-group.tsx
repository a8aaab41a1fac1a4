"use client";

import { type ReactNode, useEffect, useRef, useState } from "react";
import { mergeClassNames } from "@/lib/client/class-names";

interface FocusGroupProps {
  label: string;
  className?: string;
  children: ReactNode;
}

/** Takes the focus when its focused control unmounts, also one in a dialog of `children`. */
export function FocusGroup({ label, className, children }: FocusGroupProps): ReactNode {
  const groupRef = useRef<HTMLDivElement>(null);
  const [focusedElement, setFocusedElement] = useState<Element | null>(null);

  useEffect(() => {
    if (!focusedElement) return;
    const observer = new MutationObserver(() => {
      if (!focusedElement.isConnected && document.activeElement === document.body) {
        groupRef.current?.focus({ preventScroll: true });
      }
    });
    // A dialog's portal is outside the group's element.
    observer.observe(document.body, { childList: true, subtree: true });
    return () => observer.disconnect();
  }, [focusedElement]);

  return (
    <div
      ref={groupRef}
      role="group"
      aria-label={label}
      tabIndex={-1}
      className={mergeClassNames("outline-none", className)}
      onFocus={({ target }) => setFocusedElement(target)}
      onBlur={({ relatedTarget }) => relatedTarget && setFocusedElement(null)}
    >
      {children}
    </div>
  );
}
