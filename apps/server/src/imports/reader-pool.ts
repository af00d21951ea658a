import { availableParallelism } from "node:os";

import type { FastifyBaseLogger } from "fastify";
import { Piscina } from "piscina";

import { MINUTE } from "../time";
import type { Finding } from "./finding";
import type { ReadingTask } from "./read-file";
import type { Reading } from "./readers/reading";

/** One core is left for requests. */
export const READER_THREADS = Math.max(1, Math.min(3, availableParallelism() - 1));
const THREAD_HEAP_MB = 1024;
const LONGEST_READ_MS = 2 * MINUTE;

/** Reads files off the server's own thread. A file that exhausts a thread's time or memory costs only itself. */
export class ReaderPool {
  readonly #log: FastifyBaseLogger;
  readonly #threads: Piscina;
  #isClosed = false;

  constructor(log: FastifyBaseLogger) {
    this.#log = log;
    this.#threads = new Piscina({
      filename: new URL("./reader-thread.js", import.meta.url).href,
      minThreads: 0,
      maxThreads: READER_THREADS,
      idleTimeout: MINUTE,
      execArgv: [],
      resourceLimits: { maxOldGenerationSizeMb: THREAD_HEAP_MB },
    }).on("error", (err: unknown) => this.#log.error({ err }, "A reader thread failed"));
  }

  readFile(task: ReadingTask): Promise<Finding[]> {
    return this.#run("readFile", task, [
      { name: task.file.name, reason: "The file is damaged, or too large to read." },
    ]);
  }

  readList(task: ReadingTask): Promise<Reading[]> {
    return this.#run("readList", task, []);
  }

  async close(): Promise<void> {
    this.#isClosed = true;
    await this.#threads?.destroy();
  }

  async #run<Result>(name: string, task: ReadingTask, whenFailed: Result): Promise<Result> {
    const transferList = [task.file.bytes.buffer as ArrayBuffer];
    try {
      return await this.#threads.run(task, {
        name,
        transferList,
        signal: AbortSignal.timeout(LONGEST_READ_MS),
      });
    } catch (err) {
      // Stopping the server is no fault of the file's.
      if (this.#isClosed) throw err;
      this.#log.error({ err }, "A file could not be read");
      return whenFailed;
    }
  }
}
