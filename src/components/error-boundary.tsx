import { Component, createContext, type ReactNode } from "react";

export interface Crash {
  /** The error's own words. */
  readonly detail: string;
  readonly retry: () => void;
}

/** Tells a screen that it appears after a crash, with nobody having asked. */
export const HasCrashed = createContext(false);

interface Props {
  /** Hears of each crash, and hears null once the children are back. */
  readonly onChange: (crash: Crash | null) => void;
  readonly children: ReactNode;
}

interface State {
  readonly hasCrashed: boolean;
}

/** The wait doubles with each crash, and starts over after a calm spell. */
const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 30_000;
const CALM_MS = 2 * LONGEST_RETRY_MS;

/** Removes children that throw, and tries them again: nobody may be there to. */
export class ErrorBoundary extends Component<Props, State> {
  override state: State = { hasCrashed: false };
  private timer: ReturnType<typeof setTimeout> | undefined;
  private crashedAtMs = -Infinity;
  private waitMs = FIRST_RETRY_MS;

  static getDerivedStateFromError(): State {
    return { hasCrashed: true };
  }

  override componentDidCatch(error: unknown): void {
    const nowMs = performance.now();
    this.waitMs =
      nowMs - this.crashedAtMs > CALM_MS
        ? FIRST_RETRY_MS
        : Math.min(2 * this.waitMs, LONGEST_RETRY_MS);
    this.crashedAtMs = nowMs;
    clearTimeout(this.timer);
    this.timer = setTimeout(this.retry, this.waitMs);
    this.props.onChange({ detail: String(error), retry: this.retry });
  }

  override componentDidUpdate(_: Props, before: State): void {
    if (before.hasCrashed && !this.state.hasCrashed) this.props.onChange(null);
  }

  override componentWillUnmount(): void {
    clearTimeout(this.timer);
  }

  override render(): ReactNode {
    return this.state.hasCrashed ? null : this.props.children;
  }

  private readonly retry = (): void => this.setState({ hasCrashed: false });
}
