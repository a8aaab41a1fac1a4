import { setImmediate } from "node:timers/promises";
import { expect, onTestFinished, test, vi } from "vitest";
import { getConfig } from "@/lib/env";
import { changeConversation } from "@/lib/server/messaging/conversation-writes";

const CONVERSATION_ID = 1;

test("operations on one conversation do not overlap", async () => {
  const steps = [];
  async function recordSteps() {
    steps.push("start");
    await setImmediate();
    steps.push("end");
  }

  await Promise.all([1, 2].map(() => changeConversation(CONVERSATION_ID, recordSteps)));

  expect(steps).toEqual(["start", "end", "start", "end"]);
});

test("an operation that is still queued after RESPONSE_TIMEOUT_MS does not run", async () => {
  vi.useFakeTimers({ toFake: ["performance"] });
  onTestFinished(() => void vi.useRealTimers());
  const exceedTimeout = async () => vi.advanceTimersByTime(getConfig().RESPONSE_TIMEOUT_MS + 1);
  const queuedOperation = vi.fn();

  void changeConversation(CONVERSATION_ID, exceedTimeout);
  const result = changeConversation(CONVERSATION_ID, queuedOperation);

  await expect(result).rejects.toMatchObject({ code: "RESPONSE_TIMEOUT" });
  expect(queuedOperation).not.toHaveBeenCalled();
});
