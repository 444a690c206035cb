import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { SECOND } from "@/config/time";
import { ApiError, localFailure } from "../api";
import { useEdition } from "../use-edition";

const FIELDS = ["email", "phone", "password", "code"] as const;

type Credentials = Partial<Record<(typeof FIELDS)[number], string>>;

const providerFor = ({ email, code }: Credentials) => (email ? "credentials" : code ? "sms" : "phone");

/** It ends in a full page load, which drops whatever the browser has cached for the last user. */
export function useSignIn() {
  const t = useTranslations("accounts.signIn");
  const { toastsSignInWarnings } = useEdition();

  function failureOf(reason: string, { email }: Credentials) {
    if (reason === "CredentialsSignin") return localFailure(t(email ? "refused" : "phoneRefused"));
    if (reason === "rate_limited") return localFailure(t("tooManyTries"));
    if (reason === "invalid_input") return localFailure(t("phoneInvalid"), "phone");
    return reason === "code_wrong" || reason === "code_expired" ? localFailure(t(reason), "code") : new ApiError(500);
  }

  return async (credentials: Credentials, destination: string) => {
    const blank = FIELDS.find((name) => (name === "password" ? credentials[name] : credentials[name]?.trim()) === "");
    if (blank && toastsSignInWarnings) toast.error(t(`${blank}Needed`), { id: "signIn", duration: 2 * SECOND });
    if (blank) throw localFailure(t(`${blank}Needed`), blank);
    const { signIn } = await import("next-auth/react");
    // With no connection next-auth leaves the page, and the input with it.
    if (!navigator.onLine) throw new ApiError(0);
    const result = await signIn(providerFor(credentials), { ...credentials, redirect: false, callbackUrl: "/" }).catch(
      () => null,
    );
    if (!result) throw new ApiError(0);
    if (result.error) throw failureOf(result.error, credentials);
    location.assign(destination);
  };
}
