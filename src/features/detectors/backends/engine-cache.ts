/** Holds what one `Engines` object has loaded, until it is disposed. */
export class EngineCache {
  private loads = new Map<string, Promise<unknown>>();
  private readonly owned: { dispose(): void }[] = [];
  private isDisposed = false;

  /**
   * WebAssembly that has trapped may have left its memory in any state, so
   * with `resetsOnFailure` any failure has everything loaded afresh.
   */
  constructor(private readonly resetsOnFailure = false) {}

  /** Starts each key once. A start that fails is tried again. */
  load<Engine extends object>(
    key: string,
    start: () => Promise<Engine>,
  ): Promise<Engine> {
    if (!this.loads.has(key)) {
      const { loads } = this;
      const loading = this.attempt(start, loads).then(
        (engine) => this.guard(engine, loads),
        (error: unknown) => {
          loads.delete(key);
          throw error;
        },
      );
      loads.set(key, loading);
    }
    return this.loads.get(key) as Promise<Engine>;
  }

  /**
   * Has the engine's async functions reject once this is disposed: in a
   * release build, Nitro crashes on a call to a disposed object.
   */
  guard<Engine extends object>(engine: Engine, loads = this.loads): Engine {
    const entries = Object.entries(engine).map(([name, value]) => [
      name,
      typeof value === "function"
        ? (...args: unknown[]) => this.attempt(() => value(...args), loads)
        : value,
    ]);
    return Object.fromEntries(entries);
  }

  own<Native extends { dispose(): void }>(native: Native): Native {
    this.owned.push(native);
    return native;
  }

  /** Safe while a call hangs: work on a native queue holds on to what it uses. */
  dispose(): void {
    this.isDisposed = true;
    this.loads = new Map();
    for (const native of this.owned.splice(0)) native.dispose();
  }

  private async attempt<T>(work: () => Promise<T>, loads: unknown): Promise<T> {
    if (this.isDisposed) throw new Error("The engines have been disposed");
    try {
      return await work();
    } catch (error) {
      if (this.resetsOnFailure && loads === this.loads) this.loads = new Map();
      // C++ exceptions leave WebAssembly as bare pointers.
      throw typeof error === "number" ? new Error("its engine threw") : error;
    }
  }
}
