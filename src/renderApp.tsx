import "@fontsource-variable/plus-jakarta-sans/index.css";
import "@fontsource-variable/noto-sans-kr/index.css";
import "./index.css";
import { getNonce, setNonce } from "get-nonce";
import { ThemeProvider } from "next-themes";
import { StrictMode } from "react";
import { createRoot } from "react-dom/client";
import { RouterProvider } from "react-router-dom";
import { Toaster } from "./components/ui/toaster";
import { getStoredLocale, initializeI18n } from "./lib/i18n";
import { createCrashReport, type Telemetry } from "./lib/telemetry";
import { configureValidation } from "./lib/validation";
import { createRouter } from "./routes/router";
import { isUnavailableError } from "./services/apiError";

interface Dependencies {
  telemetry: Telemetry;
}

export async function renderApp({ telemetry }: Dependencies): Promise<void> {
  // The Content-Security-Policy requires this nonce on the style elements that Radix and other libraries insert.
  setNonce(document.querySelector<HTMLMetaElement>("meta[property=csp-nonce]")?.nonce ?? "");
  configureValidation();
  await initializeI18n(getStoredLocale());

  createRoot(document.getElementById("root")!).render(
    <StrictMode>
      {/* public/theme.js replaces the provider's inline script, which `scriptProps` makes inert. */}
      <ThemeProvider
        attribute="class"
        defaultTheme="dark"
        enableSystem={false}
        disableTransitionOnChange
        enableColorScheme={false}
        nonce={getNonce()}
        scriptProps={{ type: "text/plain" }}
      >
        <RouterProvider
          router={createRouter(telemetry)}
          onError={(error, { pattern }) => {
            if (!isUnavailableError(error)) telemetry.reportCrash(createCrashReport(error, pattern));
          }}
        />
        <Toaster />
      </ThemeProvider>
    </StrictMode>,
  );
}
