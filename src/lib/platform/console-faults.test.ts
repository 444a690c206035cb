import { expect, it, onTestFinished, vi } from "vitest";
import { logConsoleFaults } from "./console-faults";
import { log } from "./log";

it("logs what is written to the console, without its secrets or loose objects", () => {
  const terminal = {};
  const logged = vi.spyOn(log, "error").mockReturnValue();
  vi.stubGlobal("console", terminal);
  onTestFinished(() => void vi.unstubAllGlobals().restoreAllMocks());

  logConsoleFaults();
  const fault = new Error("Broken");
  terminal.error("⨯ Failed to fetch /reset?token=abc", fault, { cookie: "abc" });
  expect(logged.mock.calls).toEqual([[{ err: fault }, "Failed to fetch /reset?token=[hidden]"]]);
});
