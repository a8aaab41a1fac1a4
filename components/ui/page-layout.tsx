import { IconArrowLeft } from "@tabler/icons-react";
import type { ComponentProps, ReactNode } from "react";
import { mergeClassNames } from "@/lib/client/class-names";
import { Button, ButtonLink } from "./button";

/** The centered column of a page that scrolls with the document. It ends above flash messages. */
export function PageContainer({ className, ...props }: ComponentProps<"div">): ReactNode {
  return (
    <div
      className={mergeClassNames(
        "mx-auto flex w-full max-w-3xl min-w-0 flex-col gap-4 px-4 pt-4 pb-flash-32 sm:gap-6 sm:px-6 sm:pt-8",
        className,
      )}
      {...props}
    />
  );
}

/** Fills the area between the top bar and the on-screen keyboard. Its children do the scrolling. */
export function ViewportPage({ className, ...props }: ComponentProps<"div">): ReactNode {
  return (
    <div
      data-viewport-page
      className={mergeClassNames(
        "relative isolate flex h-[calc(var(--viewport-height)-var(--top-bar-height))] overflow-hidden",
        className,
      )}
      {...props}
    />
  );
}

interface PageHeaderProps {
  title: ReactNode;
  description?: ReactNode;
  /** Adds a Back link to a fixed parent page. */
  backHref?: string;
  /** Adds a Back button, usually with the result of useNavigateBack. */
  onBack?: () => void;
  actions?: ReactNode;
}

export function PageHeader({
  title,
  description,
  backHref,
  onBack,
  actions,
}: PageHeaderProps): ReactNode {
  const backProps = {
    variant: "ghost",
    size: "icon",
    "aria-label": "Back",
    className: "-ml-2",
    children: <IconArrowLeft aria-hidden />,
  } as const;
  return (
    <div>
      <div className="flex min-h-11 items-center gap-1">
        {backHref && <ButtonLink href={backHref} {...backProps} />}
        {onBack && <Button onClick={onBack} {...backProps} />}
        <h1 className="min-w-0 flex-1 text-2xl font-bold tracking-tight wrap-anywhere sm:text-3xl">
          {title}
        </h1>
        {actions && <div className="ml-2 flex shrink-0 items-center gap-2">{actions}</div>}
      </div>
      {description && <p className="mt-1 text-pretty text-muted-foreground">{description}</p>}
    </div>
  );
}
