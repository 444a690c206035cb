import { useTranslations } from "next-intl";
import { type FormEvent, useEffect, useRef, useState } from "react";
import toast from "react-hot-toast/headless";
import { ApiError } from "./api";

export function useErrorMessage() {
  const t = useTranslations("common.failures");
  return (error: unknown) => {
    if (!(error instanceof ApiError)) return t("api_error");
    if (error.status === 0) return t("network");
    const { userMessage, fromHeader: message } = error.meta;
    if (!userMessage && message) return t("header", { message });
    return userMessage?.plain ?? t(error.status >= 500 ? "server" : "api_error");
  };
}

/**
 * Runs a write, one at a time, and keeps its failure for the screen to show.
 * With `toastFailure` it shows the failure itself, for buttons that have no room for a message.
 */
export function useAction<Input extends unknown[]>(
  action: (...input: Input) => Promise<unknown>,
  { toastFailure = false } = {},
) {
  const [busy, setBusy] = useState(false);
  const [error, setError] = useState<ApiError | null>(null);
  const isRunning = useRef(false);
  const messageOf = useErrorMessage();

  /** Gives true if it succeeded. */
  async function run(...input: Input) {
    if (isRunning.current) return;
    isRunning.current = true;
    setBusy(true);
    setError(null);
    try {
      await action(...input);
      return true;
    } catch (failure) {
      if (!(failure instanceof ApiError)) reportError(failure);
      if (toastFailure) toast.error(messageOf(failure));
      setError(failure instanceof ApiError ? failure : new ApiError(400));
    } finally {
      isRunning.current = false;
      setBusy(false);
    }
  }

  return { run, busy, error, clearError: () => setError(null) };
}

/** An action that a form's submit runs. Afterwards the focus goes to the first field that was refused. */
export function useSubmit(submit: (form: HTMLFormElement) => Promise<unknown>) {
  const { run, ...state } = useAction(submit);
  const form = useRef<HTMLFormElement>(null);
  useEffect(() => {
    if (state.error) form.current?.querySelector<HTMLElement>("[aria-invalid=true]")?.focus();
  }, [state.error]);

  function onSubmit(event: FormEvent<HTMLFormElement>) {
    event.preventDefault();
    // A dialog's form may be rendered inside another.
    event.stopPropagation();
    form.current = event.currentTarget;
    return run(form.current);
  }

  // POST, so that submitting before the script has loaded can't put a password in the URL.
  return { ...state, props: { onSubmit, noValidate: true, method: "post" } };
}

/** A form whose inputs hold their own text, so that a refusal leaves them filled in. */
export function useForm<Name extends string>(
  submit: (values: Record<Name, string>, form: HTMLFormElement) => Promise<unknown>,
) {
  const [names, setNames] = useState<string[]>([]);
  const { props, busy, error, clearError } = useSubmit((form) => {
    const values = Object.fromEntries(new FormData(form)) as Record<Name, string>;
    setNames(Object.keys(values));
    return submit(values, form);
  });
  const fieldErrors = error?.meta.fieldErrors ?? {};

  return {
    props,
    field: (name: Name) => ({ name, error: fieldErrors[name] }),
    busy,
    clearError,
    /** A failure that no field shows. */
    error: names.some((name) => name in fieldErrors) ? null : error,
  };
}
