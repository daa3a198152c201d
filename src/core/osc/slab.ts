const SLAB_BYTES = 1 << 16;

/** Hands out pieces of one buffer, as allocating one costs more than encoding. */
export class Slab {
  private bytes = new Uint8Array(SLAB_BYTES);
  private used = 0;

  /** Zeroed bytes, which are never handed out again. */
  allocate(length: number): Uint8Array {
    if (this.used + length > SLAB_BYTES) {
      this.bytes = new Uint8Array(SLAB_BYTES);
      this.used = 0;
    }
    this.used += length;
    return this.bytes.subarray(this.used - length, this.used);
  }
}
