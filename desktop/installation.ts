/** Where the commands find what has been built: in a checkout or a package. */
export interface Installation {
  /** The browser app's folder, built first if need be. */
  webFolder(): string;
  /** The folder of models and WebAssembly, built first if need be. */
  enginesFolder(): string;
}
