import type { ReactNode } from "react";
import type { useForm } from "@/hooks/use-action";
import { Button } from "../ui/button";
import { Failure } from "../ui/failure";
import { GuardedForm } from "../ui/guarded-form";

export function Setting({ title, text, children }: { title: ReactNode; text: string; children: ReactNode }) {
  return (
    <section className="grid grid-cols-1 gap-x-10 gap-y-3 py-6 first:pt-0 last:pb-0 md:grid-cols-[2fr_3fr]">
      <div>
        <h3 className="flex flex-wrap items-center gap-2 text-base font-bold">{title}</h3>
        <p className="mt-1 text-quiet">{text}</p>
      </div>
      <div className="flex min-w-0 flex-col items-start gap-3">{children}</div>
    </section>
  );
}

interface SettingFormProps {
  form: Omit<ReturnType<typeof useForm>, "field">;
  submitLabel: string;
  /** Another button. */
  beside?: ReactNode;
  children: ReactNode;
}

export function SettingForm({ form, submitLabel, beside, children }: SettingFormProps) {
  return (
    <GuardedForm form={form} className="flex w-full flex-col gap-4">
      {children}
      <Failure error={form.error} />
      <div className="flex flex-wrap gap-2">
        <Button type="submit" busy={form.busy}>
          {submitLabel}
        </Button>
        {beside}
      </div>
    </GuardedForm>
  );
}
