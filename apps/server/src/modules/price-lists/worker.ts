import type { ErrorBody } from "@larder/contract";
import { Refusal } from "../../platform/errors";
import { answerJobs } from "../../platform/worker-side";
import { preparePreview, type PreparedPreview, type PreviewJob } from "./prepare-preview";

export type WorkerAnswer = { prepared: PreparedPreview } | { refusal: { status: number; body: ErrorBody } };

async function answer(job: PreviewJob): Promise<WorkerAnswer> {
  try {
    return { prepared: await preparePreview(job) };
  } catch (error) {
    if (error instanceof Refusal) {
      return { refusal: { status: error.status, body: error.body } };
    }
    throw error;
  }
}

answerJobs(answer);
