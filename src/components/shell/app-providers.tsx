"use client";

import { TooltipProvider } from "@radix-ui/react-tooltip";
import { ThemeProvider } from "next-themes";
import type { ReactNode } from "react";
import { Toaster } from "react-hot-toast";
import { type Edition } from "@/config/editions";
import { EditionContext } from "@/hooks/use-edition";
import { SupportEmail } from "../ui/failure";
import { GROWL_DURATION } from "../ui/growl";
import { CallWatch } from "./call-watch";

const toastOptions = {
  duration: 1000,
  // Whatever it covers can still be pressed.
  success: { duration: GROWL_DURATION, style: { pointerEvents: "none" as const } },
  error: { duration: 6000 },
  style: {
    maxWidth: 420,
    borderRadius: 12,
    border: "1px solid var(--line)",
    background: "var(--card)",
    color: "var(--ink)",
    overflowWrap: "anywhere" as const,
  },
};

interface AppProvidersProps {
  nonce?: string;
  edition: Edition;
  supportEmail: string;
  children: ReactNode;
}

export function AppProviders({ nonce, edition, supportEmail, children }: AppProvidersProps) {
  return (
    <ThemeProvider nonce={nonce} attribute="class" disableTransitionOnChange>
      <TooltipProvider delayDuration={300} disableHoverableContent>
        <SupportEmail value={supportEmail}>
          <EditionContext value={edition}>{children}</EditionContext>
        </SupportEmail>
        <CallWatch />
        <Toaster
          containerClassName="toasts"
          position="top-right"
          containerStyle={{ top: 8 }}
          toastOptions={toastOptions}
        />
      </TooltipProvider>
    </ThemeProvider>
  );
}
