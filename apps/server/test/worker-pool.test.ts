import { expect, test, vi } from "vitest";
import { createWorkerPool, WorkerOverrun } from "../src/platform/worker-pool";

function poolWith(options = {}) {
  const script = new URL("fixtures/test-worker.js", import.meta.url);
  const run = createWorkerPool<object, number>({ script, idleMs: 60_000, ...options });
  return (action) => run({ action });
}

function ended(pid) {
  return vi.waitFor(() => expect(() => process.kill(pid, 0)).toThrow("ESRCH"), { timeout: 20_000 });
}

test("a worker is used again, outlasts the signal that stops the server, and ends once idle", async () => {
  const run = poolWith({ idleMs: 1_000 });
  const pid = await run("answer");
  process.kill(pid, "SIGTERM");
  expect(await run("answer")).toBe(pid);
  await ended(pid);
  expect(await run("answer")).not.toBe(pid);
});

test("a worker that was killed while idle, or whose job failed, is replaced", async () => {
  const run = poolWith();
  const killed = await run("answer");
  process.kill(killed, "SIGKILL");
  await ended(killed);
  const failing = await run("answer");
  await expect(run("fail")).rejects.toThrow("Too far");
  await ended(failing);
  expect([killed, failing]).not.toContain(await run("answer"));
});

test("a job that takes too much time or memory is stopped", async () => {
  await expect(poolWith({ mostTimeMs: 200 })("hang")).rejects.toBeInstanceOf(WorkerOverrun);
  const run = poolWith({ nodeFlags: ["--max-old-space-size=64"] });
  await expect(run("fillMemory")).rejects.toBeInstanceOf(WorkerOverrun);
});
