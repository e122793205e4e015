import { once } from "node:events";
import type { ImportReview } from "@wassertrupp/domain/schemas/transfer";
import pLimit from "p-limit";
import { Refusal } from "../http/refusal";
import { ImportProblem, type ProblemCode } from "./formats/table";
import { keepProcess, takeProcess } from "./spareProcess";
import type { Answer, ExportTask, ImportTask } from "./transferProcess";

const TIMEOUT_MS = 240_000;
const STATUS: Partial<Record<ProblemCode, number>> = {
  file_too_large: 413,
  too_many_rows: 413,
  preview_outdated: 409,
};

const inTurn = pLimit(2);

export function refusalOf({
  code,
  message,
  detail,
}: Pick<ImportProblem, "code" | "message" | "detail">): Refusal {
  return new Refusal(STATUS[code] ?? 422, code, message, { detail });
}

async function ask(message: object, abandoned?: AbortSignal): Promise<Answer> {
  const child = takeProcess();
  const stop = (): boolean => child.kill();
  const done = new AbortController();
  const timeout = setTimeout(stop, TIMEOUT_MS);
  abandoned?.addEventListener("abort", stop, done);
  try {
    child.send(message);
    return await Promise.race([
      once(child, "message", done).then(([answer]): Answer => {
        keepProcess(child);
        return answer;
      }),
      once(child, "close", done).then(([code, ending]): Answer =>
        // V8 aborts when the heap is full.
        ending === "SIGABRT"
          ? { problem: new ImportProblem("file_too_large") }
          : { failure: `The transfer process ended with ${ending ?? code}` },
      ),
    ]);
  } finally {
    clearTimeout(timeout);
    done.abort();
  }
}

/**
 * Large files take seconds and much memory. In a process of their own they neither hold up other
 * requests nor take the server down.
 */
export function inOwnProcess(
  databaseUrl: string,
  task: ImportTask,
  signal?: AbortSignal,
): Promise<ImportReview>;
export function inOwnProcess(databaseUrl: string, task: ExportTask): Promise<Buffer>;
export async function inOwnProcess(
  databaseUrl: string,
  task: object,
  signal?: AbortSignal,
): Promise<unknown> {
  const answer = await inTurn(() => (signal?.aborted ? null : ask({ databaseUrl, task }, signal)));
  if (!answer || signal?.aborted) throw new Refusal(408, "abandoned", "The client stopped waiting");
  if ("result" in answer) return answer.result;
  throw "problem" in answer ? refusalOf(answer.problem) : new Error(answer.failure);
}
