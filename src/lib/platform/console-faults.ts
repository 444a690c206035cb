import { format } from "node:util";
import { withoutSecrets } from "./faults";
import { log } from "./log";

const writerFor =
  (level: "error" | "warn") =>
  (...parts: unknown[]) => {
    const words = format(...parts.filter((part) => typeof part !== "object"));
    log[level](
      { err: parts.find((part) => part instanceof Error) },
      withoutSecrets(words).replace(/^\W+/, "") || "A request failed",
    );
  };

/** Next.js writes its faults to the console, as loose lines with every field of the error. */
export const logConsoleFaults = () =>
  void Object.assign(console, { error: writerFor("error"), warn: writerFor("warn") });
