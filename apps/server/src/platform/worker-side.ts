export type WorkerMessage<Answer> = { answer: Answer } | { error: unknown };

/** Makes this process a worker of `createWorkerPool`. It ends when the server does. */
export function answerJobs<Job, Answer>(run: (job: Job) => Promise<Answer>): void {
  process.on("message", async (job: Job) => {
    const message: WorkerMessage<Answer> = await run(job).then(
      (answer) => ({ answer }),
      (error: unknown) => ({ error }),
    );
    process.send?.(message);
  });
  // A terminal or systemd signals the whole group, and the server lets the requests under way finish.
  for (const signal of ["SIGINT", "SIGTERM"]) {
    process.on(signal, () => {});
  }
}
