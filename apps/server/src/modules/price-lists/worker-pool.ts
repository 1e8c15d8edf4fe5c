import { once } from "node:events";
import { Worker } from "node:worker_threads";
import pLimit from "p-limit";
import { minute } from "../../platform/clock";
import { Refusal } from "../../platform/errors";
import { pastBound } from "./files/sheet";
import type { PreparedPreview, PreviewJob } from "./prepare-preview";
import type { WorkerAnswer } from "./worker";

const mostMemoryMb = 512;
const mostTimeMs = minute;
/** A supplier answers a question or two and confirms. After that the thread's memory is given back. */
const idleMs = 2 * minute;

// Two, so that a small list need not wait for a large one.
const limitConcurrency = pLimit(2);
const idle = new Map<Worker, NodeJS.Timeout>();

function takeWorker(): Worker {
  const [waiting] = idle;
  if (waiting) {
    clearTimeout(waiting[1]);
    idle.delete(waiting[0]);
    waiting[0].ref();
    return waiting[0];
  }
  return new Worker(new URL("./price-list-worker.js", import.meta.url), {
    // Nearly all that it allocates is kept, so a large nursery would only add to the peak.
    resourceLimits: { maxOldGenerationSizeMb: mostMemoryMb, maxYoungGenerationSizeMb: 8 },
    execArgv: [],
  });
}

function releaseWorker(worker: Worker): void {
  worker.unref();
  idle.set(worker, setTimeout(() => idle.delete(worker) && void worker.terminate(), idleMs).unref());
}

async function run(job: PreviewJob): Promise<WorkerAnswer> {
  const worker = takeWorker();
  try {
    worker.postMessage(job);
    const heard = await once(worker, "message", { signal: AbortSignal.timeout(mostTimeMs) });
    releaseWorker(worker);
    return heard[0] as WorkerAnswer;
  } catch (error) {
    await worker.terminate();
    const { code } = error as NodeJS.ErrnoException;
    throw code === "ERR_WORKER_OUT_OF_MEMORY" || code === "ABORT_ERR" ? pastBound("characters") : error;
  }
}

/** In a thread of its own, so that no file can stall the server or take its memory. */
export async function prepareInWorker(job: PreviewJob): Promise<PreparedPreview> {
  const answer = await limitConcurrency(run, job);
  if ("refusal" in answer) {
    throw new Refusal(answer.refusal.status, answer.refusal.body);
  }
  return answer.prepared;
}
