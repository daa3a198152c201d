import { isIP } from "node:net";
import { setTimeout as sleep } from "node:timers/promises";
import type { Address } from "@/core/network/address";
import { SendError } from "@/core/network/send-error";
import { Connection } from "./connection";
import type { ResolveName } from "./resolve-name";

// Follows a machine to a new address without keeping the resolver busy.
const REFRESH_MS = 30_000;
const RETRY_MS = 500;
// Most look-ups take less, so choosing a name does not flash red.
const FIRST_LOOKUP_PATIENCE_MS = 300;

/** Sends to one destination, and keeps its name resolved off the send path. */
export class Route {
  /** Rejects if the first look-up fails. Later ones are still made. */
  readonly resolved: Promise<void>;
  private connection: Connection | null = null;
  private readonly isNamed: boolean;
  private isLookingUp = false;
  private lookedUpAtMs = 0;
  private isClosed = false;
  private readonly patience: Promise<unknown>;

  constructor(
    readonly address: Address,
    private readonly resolveName: ResolveName,
  ) {
    this.isNamed = isIP(address.host) === 0;
    if (!this.isNamed) this.connect(address.host);
    this.resolved = this.isNamed ? this.lookUp() : Promise.resolve();
    this.patience = Promise.race([
      this.resolved.catch(() => {}),
      sleep(FIRST_LOOKUP_PATIENCE_MS, undefined, { ref: false }),
    ]);
  }

  async send(bytes: Uint8Array): Promise<void> {
    try {
      await (this.connection?.send(bytes) ?? this.drop());
      this.lookUpIfOlderThan(REFRESH_MS);
    } catch (error) {
      this.lookUpIfOlderThan(RETRY_MS);
      throw error;
    }
  }

  close(): void {
    this.isClosed = true;
    this.connection?.close();
  }

  /** With no address a datagram is lost. That is a fault once patience ends. */
  private async drop(): Promise<void> {
    await this.patience;
    if (!this.connection) throw this.notFound();
  }

  private lookUpIfOlderThan(ageMs: number): void {
    if (!this.isNamed || this.isLookingUp || this.isClosed) return;
    if (performance.now() - this.lookedUpAtMs < ageMs) return;
    // On failure the last known address stays in use.
    this.lookUp().catch(() => {});
  }

  private async lookUp(): Promise<void> {
    this.isLookingUp = true;
    try {
      this.connect(await this.resolveName(this.address.host));
    } catch {
      throw this.notFound();
    } finally {
      this.isLookingUp = false;
      this.lookedUpAtMs = performance.now();
    }
  }

  private connect(ip: string): void {
    if (this.isClosed || ip === this.connection?.ip) return;
    this.connection?.close();
    this.connection = new Connection(ip, this.address.port);
  }

  private notFound(): SendError {
    return new SendError(
      "unknown-name",
      `the name ${this.address.host} was not found`,
    );
  }
}
