import type { ReactNode } from "react";
import { BackgroundMap } from "@/components/basemap/background-map";
import { Card } from "@/components/ui/card";
import { Logo } from "@/components/ui/logo";
import { QueryProvider } from "@/lib/query/provider";

/** The card over the background map that holds every pre-login screen. */
export function AuthLayout({ children }: { children: ReactNode }): ReactNode {
  return (
    <main className="flex min-h-dvh items-center justify-center px-4 pt-6 pb-safe-8 short:pb-flash-8">
      <Card className="z-10 w-full max-w-md gap-5 p-5 shadow-2xl sm:p-8">
        <Logo />
        <QueryProvider>{children}</QueryProvider>
      </Card>
      <BackgroundMap />
    </main>
  );
}
