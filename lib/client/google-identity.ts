import { attempt } from "es-toolkit";
import { GOOGLE_REDIRECT_PATH } from "@/lib/domain/google-login";
import { paths } from "@/lib/domain/paths";

/** The part of https://developers.google.com/identity/gsi/web/reference/js-reference in use. */
interface GoogleIdentityApi {
  initialize(configuration: {
    client_id: string;
    ux_mode: "popup" | "redirect";
    login_uri: string;
    callback: (response: { credential: string }) => void;
  }): void;
  renderButton(
    parent: HTMLElement,
    options: { theme: "outline" | "filled_black"; text: "continue_with"; width: number },
  ): void;
}

declare global {
  interface Window {
    google?: { accounts: { id: GoogleIdentityApi } };
  }
}

interface GoogleButtonOptions {
  clientId: string;
  isDark: boolean;
  onIdToken: (idToken: string) => void;
}

export const GOOGLE_SCRIPT_URL = "https://accounts.google.com/gsi/client";
const RETURN_PATH_KEY = "thaw.google-return-path";

/** The `onIdToken` of the latest button. It is undefined until the identity script is initialized. */
let idTokenListener: GoogleButtonOptions["onIdToken"] | undefined;

/** iPadOS reports itself as a Mac, but has a touch screen. */
function isIos(): boolean {
  return /iPhone|iPad|Macintosh/.test(navigator.userAgent) && navigator.maxTouchPoints > 0;
}

/** Requires the identity script. Uses the redirect flow on iOS, where the popup is unsupported. */
export function renderGoogleButton(
  container: HTMLElement,
  { clientId, isDark, onIdToken }: GoogleButtonOptions,
): void {
  const { origin, pathname, search } = window.location;
  if (pathname !== paths.googleLogin) {
    // Accessing sessionStorage throws while the browser blocks site data.
    attempt(() => sessionStorage.setItem(RETURN_PATH_KEY, pathname + search));
  }

  // Google expects one `initialize` call per page.
  if (!idTokenListener) {
    window.google?.accounts.id.initialize({
      client_id: clientId,
      ux_mode: isIos() ? "redirect" : "popup",
      login_uri: origin + GOOGLE_REDIRECT_PATH,
      callback: ({ credential }) => idTokenListener?.(credential),
    });
  }
  idTokenListener = onIdToken;
  window.google?.accounts.id.renderButton(container, {
    theme: isDark ? "filled_black" : "outline",
    text: "continue_with",
    width: container.clientWidth,
  });
}

/** Returns the path at which this tab left for Google, so that a deep link survives the redirect. */
export function getGoogleReturnPath(): string {
  return sessionStorage.getItem(RETURN_PATH_KEY) ?? paths.map;
}
