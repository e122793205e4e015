import { fork, type ChildProcess } from "node:child_process";
import { extname } from "node:path";

// TypeScript in a checkout, and an entry of its own beside this code in the bundle.
const ENTRY = new URL(`transferProcess${extname(import.meta.url)}`, import.meta.url);
const HEAP_MB = 2048;
/** Long enough for an editor to answer a question, so that the next preview starts at once. */
const LINGER_MS = 180_000;

let spare: { child: ChildProcess; dismissal: NodeJS.Timeout } | undefined;

export function takeProcess(): ChildProcess {
  const { child, dismissal } = spare ?? {};
  spare = undefined;
  clearTimeout(dismissal);
  if (child?.connected) return child;
  const execArgv = [...process.execArgv, `--max-old-space-size=${HEAP_MB}`];
  // A spare that fails is replaced when it is needed. Unheard, it would end the server.
  return fork(ENTRY, { serialization: "advanced", execArgv }).on("error", () => {});
}

export function keepProcess(child: ChildProcess): void {
  if (spare || child.killed) return void child.kill();
  child.unref();
  child.channel?.unref();
  spare = { child, dismissal: setTimeout(() => child.kill(), LINGER_MS).unref() };
}

/** Call when a task is likely to follow. */
export function standBy(): void {
  keepProcess(takeProcess());
}
