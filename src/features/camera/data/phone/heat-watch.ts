import { createThermometer } from "@modules/tracking-kit/src";

// iOS's "serious" and Android's "moderate": where each begins to slow the processor.
const HOT_LEVEL = 2;
const CHECK_EVERY_MS = 10_000;

/** Reads the phone's temperature now and then, and whenever it is asked. */
export class HeatWatch {
  private readonly thermometer = createThermometer();
  private readonly timer = setInterval(async () => {
    if (await this.isHot()) this.onStillHot();
  }, CHECK_EVERY_MS);

  constructor(
    private readonly onReading: (isHot: boolean) => void,
    private readonly onStillHot: () => void,
  ) {}

  async isHot(): Promise<boolean> {
    const isHot = (await this.thermometer.readLevel()) >= HOT_LEVEL;
    this.onReading(isHot);
    return isHot;
  }

  stop(): void {
    clearInterval(this.timer);
  }
}
