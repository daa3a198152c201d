import type { Frame, Plane } from "@/core/image/frame";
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

interface Policy {
  readonly mostHelpers: number;
  readonly waitsPerHelper: number;
  /** Counted as this thread's backlog, to keep runs off it. */
  readonly handicap: number;
  /** Settles when a run may block this thread. */
  turn(): Promise<unknown>;
}

/** For the runs that a frame is waiting for. */
const FOREGROUND: Policy = {
  // Each one holds a runtime, and more than four subjects at once are rare.
  mostHelpers: 3,
  // A still picture has had its answer before a thread could start.
  waitsPerHelper: 12,
  handicap: 0,
  // The helpers must be given their runs first.
  turn: () => Promise.resolve(),
};

/** For the runs on frames that were set aside. */
const BACKGROUND: Policy = {
  mostHelpers: 1,
  waitsPerHelper: 1,
  handicap: 100,
  // The current frame must be answered first.
  turn: () => new Promise((resolve) => setTimeout(resolve)),
};

/** Waits that lie more runs apart than this are bursts, and no reason for a thread. */
const CALM_RUNS = 16;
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
  const foreground = new ModelPool(cores, FOREGROUND);
  const background = new ModelPool(cores, BACKGROUND);
  const aside = new WeakSet<Frame>();
  const poolFor = (frame: Frame): ModelPool =>
    aside.has(frame) ? background : foreground;
  return {
    ...engines,
    setAside(frame) {
      const copy = copyOf(frame);
      aside.add(copy);
      return copy;
    },
    async model(name): Promise<Model> {
      const own = await engines.model(name);
      return {
        run: (...job) =>
          poolFor(job[0]).run(
            name,
            () => own.run(...job),
            (thread) => thread.run(name, ...job),
          ),
        findRows: (...job) =>
          poolFor(job[0]).run(
            name,
            () => own.findRows(...job),
            (thread) => thread.findRows(name, ...job),
          ),
      };
    },
    dispose() {
      foreground.close();
      background.close();
      engines.dispose();
    },
  };
}

function copyOf({ luma, chroma, ...frame }: Frame): Frame {
  const copy = (plane: Plane): Plane => ({
    ...plane,
    data: new Uint8Array(plane.data),
  });
  return {
    ...frame,
    luma: copy(luma),
    chroma: chroma && { u: copy(chroma.u), v: copy(chroma.v) },
  };
}

class ModelPool {
  private helpers: Helper[] = [];
  private startsLeft: number;
  private backlog: number;
  private runsSinceWait = 0;
  private idleTimer: ReturnType<typeof setTimeout> | undefined;
  private readonly waits = new Map<ModelName, number>();

  constructor(
    private readonly cores: SpareCores,
    private readonly policy: Policy,
  ) {
    this.startsLeft = Math.min(policy.mostHelpers, cores.count);
    this.backlog = policy.handicap;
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
    else if (++this.runsSinceWait === CALM_RUNS) this.waits.clear();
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
      await this.policy.turn();
      return await run();
    } finally {
      this.backlog -= costOf(name);
    }
  }

  private noteWait(name: ModelName): void {
    this.runsSinceWait = 0;
    const waits = (this.waits.get(name) ?? 0) + 1;
    this.waits.set(name, waits);
    if (waits % this.policy.waitsPerHelper !== 0) return;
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
