export interface Cleanup {
  add(step: () => unknown): void;
  /** Takes each step once, the latest first. */
  run(): Promise<void>;
}

export function makeCleanup(): Cleanup {
  const steps: (() => unknown)[] = [];
  return {
    add: (step) => void steps.push(step),
    async run() {
      for (const step of steps.splice(0).reverse()) await step();
    },
  };
}
