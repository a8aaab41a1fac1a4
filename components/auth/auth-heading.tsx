import type { ReactNode } from "react";

interface AuthHeadingProps {
  title: ReactNode;
  description?: string;
  /** Set on a result that replaces the focused form. */
  autoFocus?: boolean;
}

function focusElement(element: HTMLElement | null): void {
  element?.focus();
}

export function AuthHeading({ title, description, autoFocus }: AuthHeadingProps): ReactNode {
  return (
    <div>
      <h1
        ref={autoFocus ? focusElement : undefined}
        tabIndex={-1}
        className="text-3xl leading-tight font-bold tracking-tight outline-none"
      >
        {title}
      </h1>
      {description && <p className="mt-1.5 text-pretty text-muted-foreground">{description}</p>}
    </div>
  );
}
