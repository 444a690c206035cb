import type { NextRequest } from "next/server";
import NextAuth, { type AuthOptions } from "next-auth";
import type { CredentialsConfig } from "next-auth/providers/credentials";
import { paths } from "@/config/paths";
import { SECOND } from "@/config/time";
import { emailField } from "@/lib/platform/fields";
import type { User } from "@/lib/platform/generated/client";
import { languageOfBrowser } from "@/lib/platform/http/browser-language";
import { failure } from "@/lib/platform/http/envelope";
import { parseInput } from "@/lib/platform/http/input";
import { log } from "@/lib/platform/log";
import { refusalFor } from "@/lib/platform/storage-faults";
import { inLanguage } from "@/lib/platform/translate";
import { fullName } from "../names";
import { phoneField } from "../schemas";
import { checkAuthCall } from "./check-auth-call";
import { userOfCode, userOfPassword } from "./credentials";
import { closeSession, findSessionUser, openSession, SESSION_LENGTH } from "./sessions";
import { inviterCodeOf } from "./sign-up";

type Identify = (typed: Record<string, unknown>, request: NextRequest) => Promise<User | null>;

/** By next-auth's provider id. */
const WAYS: Record<string, Identify> = {
  async credentials(typed, { headers }) {
    const email = emailField.safeParse(typed.email).data;
    return email ? userOfPassword({ email }, typed.password, headers) : null;
  },
  phone: ({ phone, password }, { headers }) =>
    userOfPassword({ phone: parseInput(phoneField, phone) }, password, headers),
  sms: ({ phone, code }, request) =>
    userOfCode(parseInput(phoneField, phone), code, request.headers, inviterCodeOf(request)),
};

export async function signIn(providerId: string, typed: Record<string, unknown>, request: NextRequest) {
  try {
    const user = await inLanguage(languageOfBrowser(request.headers, request.cookies), () =>
      WAYS[providerId]!(typed, request),
    );
    return user && { id: user.id, email: user.email, name: fullName(user), sessionId: (await openSession(user.id)).id };
  } catch (error) {
    const refusal = refusalFor(error);
    if (!refusal) log.error({ err: error }, "A sign-in failed");
    // next-auth hands this message to the browser.
    throw new Error(refusal?.errorKey ?? "server");
  }
}

const options: Omit<AuthOptions, "providers"> = {
  session: { strategy: "jwt", maxAge: SESSION_LENGTH / SECOND },
  pages: { signIn: paths.login, error: paths.login, signOut: paths.profile },
  callbacks: {
    // The default leaves an address unescaped, which a Location header can't hold.
    redirect({ url, baseUrl }) {
      const wanted = URL.parse(url, baseUrl);
      return wanted?.origin === baseUrl ? wanted.href : baseUrl;
    },
    async jwt({ token, user }) {
      if (user && "sessionId" in user) return { ...token, sessionId: String(user.sessionId) };
      const current = await findSessionUser(token.sessionId ?? "");
      if (!current) throw new Error("The session has ended");
      return { ...token, name: fullName(current), email: current.email };
    },
  },
  events: { signOut: ({ token }) => closeSession(token.sessionId ?? "") },
  logger: { error: (code) => log.warn({ code }, "next-auth refused a request") },
};

export async function answerAuthCall(
  request: NextRequest,
  context: { params: Promise<{ nextauth: string[] }> },
): Promise<Response> {
  const providers = Object.keys(WAYS).map((id): CredentialsConfig => ({
    ...{ id, name: id, type: "credentials", credentials: {} },
    authorize: (typed = {}) => signIn(id, typed, request),
  }));
  try {
    const checked = await checkAuthCall(request, (await context.params).nextauth);
    return await NextAuth(checked, context, { ...options, providers });
  } catch (error) {
    return failure(error);
  }
}
