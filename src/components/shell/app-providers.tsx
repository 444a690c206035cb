"use client";

import { TooltipProvider } from "@radix-ui/react-tooltip";
import { ThemeProvider } from "next-themes";
import type { ReactNode } from "react";
import { type Edition } from "@/config/editions";
import { EditionContext } from "@/hooks/use-edition";
import { SupportEmail } from "../ui/failure";
import { CallWatch } from "./call-watch";
import { Toasts } from "./toasts";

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
        <Toasts />
      </TooltipProvider>
    </ThemeProvider>
  );
}
