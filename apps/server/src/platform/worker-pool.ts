import { fork, type ChildProcess } from "node:child_process";
import type { WorkerMessage } from "./worker-side";

export type WorkerOptions = {
  /** A script that calls `answerJobs`. */
  script: URL;
  /** How long a worker waits for another job. */
  idleMs: number;
  mostTimeMs?: number;
  nodeFlags?: string[];
};

/** The job took more time than it may, or more memory than its `nodeFlags` allow. */
export class WorkerOverrun extends Error {}

function start({ script, nodeFlags = [] }: WorkerOptions): ChildProcess {
  const worker = fork(script, {
    // It does one job at a time, and each thread would keep a heap of its own.
    env: { ...process.env, UV_THREADPOOL_SIZE: "1" },
    execArgv: nodeFlags,
    serialization: "advanced",
    // A crash would print whatever a user sent.
    stdio: ["ignore", "ignore", "ignore", "ipc"],
  });
  worker.unref();
  worker.channel?.unref();
  return worker;
}

function ask<Answer>(worker: ChildProcess, job: object, { mostTimeMs }: WorkerOptions): Promise<Answer> {
  let timer: NodeJS.Timeout | undefined;
  return new Promise<Answer>((resolve, reject) => {
    timer = mostTimeMs ? setTimeout(() => reject(new WorkerOverrun("The job took too long.")), mostTimeMs) : undefined;
    worker.on("message", (sent: WorkerMessage<Answer>) =>
      "error" in sent ? reject(sent.error) : resolve(sent.answer),
    );
    worker.on("error", reject).on("exit", (status, signal) => {
      // V8 aborts when its heap is full, which Windows reports as a status.
      const isOutOfMemory = signal === "SIGABRT" || status === 134;
      reject(new (isOutOfMemory ? WorkerOverrun : Error)(`The worker ended with ${signal ?? status}.`));
    });
    worker.send(job);
  }).finally(() => {
    clearTimeout(timer);
    worker.removeAllListeners("message").removeAllListeners("exit");
  });
}

/**
 * Gives each job an idle worker or a new one, and stops those that fail or stay idle. They are processes, since glibc
 * keeps what a thread has freed: twenty photos grew the server by 100 MB for good.
 */
export function createWorkerPool<Job extends object, Answer>(options: WorkerOptions): (job: Job) => Promise<Answer> {
  const idle = new Map<ChildProcess, NodeJS.Timeout>();

  function stop(worker: ChildProcess): void {
    idle.delete(worker);
    worker.kill("SIGKILL");
  }

  function take(): ChildProcess {
    const waiting = [...idle.keys()].find((worker) => worker.connected);
    if (!waiting) {
      return start(options);
    }
    clearTimeout(idle.get(waiting));
    idle.delete(waiting);
    return waiting.removeAllListeners("error");
  }

  return async (job) => {
    const worker = take();
    try {
      const answer = await ask<Answer>(worker, job, options);
      idle.set(worker, setTimeout(stop, options.idleMs, worker).unref());
      return answer;
    } catch (error) {
      stop(worker);
      throw error;
    }
  };
}
