const SECRETS = [
  /(?<=:\/\/)[^\s/]+(?=@)/g, // A login in an address.
  /(?<=[?&][\w.-]{1,40}=)[^\s&"']+/g,
  /(?<=\b(Bearer|Basic) )\S+/g,
  /\$2[aby]\$[\w$./]+/g, // A password's hash.
  /(?<![\w-])(?![\da-f]{8}-[\da-f-]{27}(?![\w-]))[\w-]{32,}/g, // A token or a key, but not an id.
];

export const withoutSecrets = (text: string) =>
  SECRETS.reduce((safe, secret) => safe.replace(secret, "[hidden]"), text);

interface Fault {
  type?: string;
  code?: string;
  message: string;
  stack?: string;
  cause?: Fault;
}

/** For logs and crash reports. An error's other fields are left out, since libraries put whole requests there. */
export function describeFault(fault: unknown, depth = 0): Fault {
  if (!(fault instanceof Error)) return { message: withoutSecrets(String(fault)) };
  return {
    type: fault.name,
    code: "code" in fault ? String(fault.code) : undefined,
    message: withoutSecrets(fault.message),
    // Its frames are left whole: they hold only the names of our own code.
    stack: fault.stack?.replace(/^(?! {4}at ).*/gm, withoutSecrets),
    cause: fault.cause && depth < 3 ? describeFault(fault.cause, depth + 1) : undefined,
  };
}
