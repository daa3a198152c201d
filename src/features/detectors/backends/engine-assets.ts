/** The files of assets/engines/, on disk in Node and on the host in a browser. */
export interface EngineAssets {
  /** A file path in Node, an absolute URL in a browser. */
  locate(name: string): string;
  read(name: string): Promise<Uint8Array<ArrayBuffer>>;
  /** Runs a classic script in the global scope, as `importScripts` does. */
  runScript(name: string): void;
}
