import type { ReactNode } from "react";
import type { useForm } from "@/hooks/use-action";
import { Button } from "./button";
import { Panel } from "./card";
import { Failure } from "./failure";
import { GuardedForm } from "./guarded-form";

interface FormPanelProps {
  title: string;
  description?: string;
  submitLabel: string;
  form: Omit<ReturnType<typeof useForm>, "field">;
  children: ReactNode;
}

export function FormPanel({ submitLabel, form, children, ...panel }: FormPanelProps) {
  return (
    <Panel {...panel}>
      <GuardedForm form={form} className="flex grow flex-col gap-4">
        {children}
        <Failure error={form.error} />
        <Button type="submit" variant="primary" busy={form.busy} className="mt-auto self-end">
          {submitLabel}
        </Button>
      </GuardedForm>
    </Panel>
  );
}
