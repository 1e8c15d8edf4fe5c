import pLimit from "p-limit";
import { minute, second } from "../../platform/clock";
import { Refusal } from "../../platform/errors";
import { createWorkerPool, WorkerOverrun } from "../../platform/worker-pool";
import { pastBound } from "./files/sheet";
import type { PreparedPreview, PreviewJob } from "./prepare-preview";
import type { WorkerAnswer } from "./worker";

const run = createWorkerPool<PreviewJob, WorkerAnswer>({
  script: new URL("./price-list-worker.js", import.meta.url),
  // A supplier answers a question or two and confirms.
  idleMs: 30 * second,
  mostTimeMs: minute,
  // In megabytes. Nearly all that it allocates is kept, so a large nursery would only add to the peak.
  nodeFlags: ["--max-old-space-size=512", "--max-semi-space-size=2"],
});

// Two, so that a small list need not wait for a large one.
const limitConcurrency = pLimit(2);

/** In a process of its own, so that no file can stall the server or take its memory. */
export async function prepareInWorker(job: PreviewJob): Promise<PreparedPreview> {
  const answer = await limitConcurrency(run, job).catch((error: unknown) => {
    throw error instanceof WorkerOverrun ? pastBound("characters") : error;
  });
  if ("refusal" in answer) {
    throw new Refusal(answer.refusal.status, answer.refusal.body);
  }
  return answer.prepared;
}
