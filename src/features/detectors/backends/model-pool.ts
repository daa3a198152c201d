import type { Frame } from "@/core/image/frame";
import type { Engines } from "./engines";
import type { Model, ModelName, ModelRequest, RowFilter, Rows } from "./model";

/** Another thread's models. Open calls reject if the thread fails. */
export interface ModelThread {
  load(name: ModelName): Promise<void>;
  run(
    name: ModelName,
    frame: Frame,
    request: ModelRequest,
  ): Promise<readonly Float32Array[]>;
  findRows(
    name: ModelName,
    frame: Frame,
    request: ModelRequest,
    filter: RowFilter,
  ): Promise<Rows>;
  close(): void;
}

export interface SpareCores {
  readonly count: number;
  startThread(): ModelThread;
}

interface Helper {
  readonly thread: ModelThread;
  readonly loaded: Set<ModelName>;
  /** The cost of the runs that it has been given. */
  backlog: number;
}

/** Each one holds a runtime, and more than four subjects at once are rare. */
const MOST_HELPERS = 3;
/** A still picture has had its answer before a thread could start. */
const WAITS_PER_HELPER = 12;
/** A pause this long means that the chips are off, and the memory can go back. */
const IDLE_MS = 10_000;
/** More than any frame asks for, so that no run waits for a load. */
const LOADING_COST = 1000;
/** The object detector takes about twice as long as any other model. */
const costOf = (name: ModelName): number => (name.startsWith("object") ? 2 : 1);

/**
 * Spreads model runs that are asked for together over this thread and a few
 * more, which start once runs keep waiting. The answers are the same on any.
 */
export function withModelPool(engines: Engines, cores: SpareCores): Engines {
  const pool = new ModelPool(cores);
  return {
    ...engines,
    async model(name): Promise<Model> {
      const own = await engines.model(name);
      return {
        run: (...job) =>
          pool.run(
            name,
            () => own.run(...job),
            (thread) => thread.run(name, ...job),
          ),
        findRows: (...job) =>
          pool.run(
            name,
            () => own.findRows(...job),
            (thread) => thread.findRows(name, ...job),
          ),
      };
    },
    dispose() {
      pool.close();
      engines.dispose();
    },
  };
}

class ModelPool {
  private helpers: Helper[] = [];
  private startsLeft: number;
  private backlog = 0;
  private idleTimer: ReturnType<typeof setTimeout> | undefined;
  private readonly waits = new Map<ModelName, number>();

  constructor(private readonly cores: SpareCores) {
    this.startsLeft = Math.min(MOST_HELPERS, cores.count);
  }

  async run<T>(
    name: ModelName,
    here: () => Promise<T>,
    there: (thread: ModelThread) => Promise<T>,
  ): Promise<T> {
    const [helper] = this.helpers
      .filter(
        ({ loaded, backlog }) => loaded.has(name) && backlog < this.backlog,
      )
      .sort((a, b) => a.backlog - b.backlog);
    if ((helper?.backlog ?? this.backlog) > 0) this.noteWait(name);
    this.retireWhenIdle();
    if (!helper) return this.runHere(name, here);

    helper.backlog += costOf(name);
    try {
      return await there(helper.thread);
    } catch {
      // If the fault is not the helper's own, it shows again here.
      this.dismiss(helper);
      return await this.runHere(name, here);
    } finally {
      helper.backlog -= costOf(name);
    }
  }

  close(): void {
    this.retire();
    this.startsLeft = 0;
  }

  private retireWhenIdle(): void {
    clearTimeout(this.idleTimer);
    if (this.helpers.length === 0) return;
    this.idleTimer = setTimeout(() => {
      const isBusy = this.helpers.some(({ backlog }) => backlog > 0);
      if (isBusy) this.retireWhenIdle();
      else this.retire();
    }, IDLE_MS);
  }

  /** Unlike helpers that failed, these may be started again. */
  private retire(): void {
    clearTimeout(this.idleTimer);
    this.startsLeft += this.helpers.length;
    for (const helper of this.helpers) this.dismiss(helper);
    this.waits.clear();
  }

  private async runHere<T>(name: ModelName, run: () => Promise<T>): Promise<T> {
    this.backlog += costOf(name);
    try {
      // A run blocks this thread, so the helpers must be given theirs first.
      await Promise.resolve();
      return await run();
    } finally {
      this.backlog -= costOf(name);
    }
  }

  private noteWait(name: ModelName): void {
    const waits = (this.waits.get(name) ?? 0) + 1;
    this.waits.set(name, waits);
    if (waits % WAITS_PER_HELPER !== 0) return;
    const helper =
      this.helpers.find(({ loaded }) => !loaded.has(name)) ?? this.start();
    if (helper && helper.backlog < LOADING_COST) void this.load(helper, name);
  }

  private start(): Helper | undefined {
    if (this.startsLeft <= 0) return undefined;
    this.startsLeft--;
    const helper = {
      thread: this.cores.startThread(),
      loaded: new Set<ModelName>(),
      backlog: 0,
    };
    this.helpers.push(helper);
    return helper;
  }

  private async load(helper: Helper, name: ModelName): Promise<void> {
    helper.backlog += LOADING_COST;
    try {
      await helper.thread.load(name);
      helper.loaded.add(name);
    } catch {
      // This thread has the model too, so only speed is lost.
      this.dismiss(helper);
    }
    helper.backlog -= LOADING_COST;
  }

  private dismiss(helper: Helper): void {
    this.helpers = this.helpers.filter((other) => other !== helper);
    helper.thread.close();
  }
}
