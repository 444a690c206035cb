import type { ReactNode } from "react";
import { Card } from "./card";

interface EmptyStateProps {
  icon?: ReactNode;
  /** In place of the icon. */
  picture?: ReactNode;
  title: string;
  text: string;
  /** For a screen that shows nothing else. */
  isPageTitle?: boolean;
  children?: ReactNode;
}

export function EmptyState({ icon, picture, title, text, isPageTitle, children }: EmptyStateProps) {
  const Title = isPageTitle ? "h1" : "h2";
  return (
    <Card className="flex flex-col items-center gap-2 px-6 py-14 text-center wrap-anywhere">
      {picture ?? (
        <span data-tone="blue" className="mb-2 grid size-14 place-items-center rounded-2xl bg-tone-wash text-tone">
          {icon}
        </span>
      )}
      <Title className="text-lg font-bold">{title}</Title>
      <p className="max-w-md text-balance text-quiet">{text}</p>
      {children && <div className="mt-3 flex flex-wrap justify-center gap-2">{children}</div>}
    </Card>
  );
}
