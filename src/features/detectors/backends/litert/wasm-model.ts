import type { Frame } from "@/core/image/frame";
import type { EngineAssets } from "../engine-assets";
import type { EngineCache } from "../engine-cache";
import type { Model, ModelName, ModelRequest } from "../model";
import { InputWriter } from "./litert-input";
import { selectRows } from "./litert-rows";
import { startRuntime, type Bindings } from "./litert-runtime";

type TensorBuffer = ReturnType<Bindings["LiteRtTensorBuffer"]["createManaged"]>;

const SIGNATURE = 0;
const FLOAT_BYTES = Float32Array.BYTES_PER_ELEMENT;

/** The models of one cache share a runtime. */
export async function loadModel(
  assets: EngineAssets,
  cache: EngineCache,
  name: ModelName,
): Promise<Model> {
  const [{ wasm, environment }, bytes] = await Promise.all([
    cache.load("litert", () => startRuntime(assets)),
    assets.read(`models/${name}.tflite`),
  ]);
  const address = wasm._malloc(bytes.length);
  wasm.HEAPU8.set(bytes, address);
  const graph = wasm.loadModel(environment, address, bytes.length);
  const compiled = await wasm.compileModel(environment, graph, {
    accelerator: "wasm",
  });

  const names = graph.getSignature(SIGNATURE).outputNames();
  const outputNames: string[] = Array.from({ length: names.size() }, (_, at) =>
    names.get(at),
  );
  const inputType = graph.getInputTensorType(SIGNATURE, 0);
  const shape = inputType.layout().dimensions();
  const writer = new InputWriter({ height: shape.get(1), width: shape.get(2) });
  const input = wasm.LiteRtTensorBuffer.createManaged(
    environment,
    wasm.LiteRtTensorBufferType.HOST_MEMORY,
    inputType,
    inputType.bytes(),
  );

  /** A view on WebAssembly memory, valid until LiteRT next allocates. */
  const floatsOf = (tensor: TensorBuffer): Float32Array => {
    const start = tensor.lock(wasm.LiteRtTensorBufferLockMode.READ_WRITE);
    const length = tensor.packedSize() / FLOAT_BYTES;
    tensor.unlock();
    return new Float32Array(wasm.HEAPU8.buffer, start, length);
  };

  const infer = async <T>(
    frame: Frame,
    request: ModelRequest,
    copyOut: (outputs: Float32Array[]) => T,
  ): Promise<T> => {
    writer.write(frame, request, floatsOf(input));
    const tensors = await compiled.run(SIGNATURE, [input]);
    const result = copyOut(
      request.outputs.map((name) =>
        floatsOf(tensors[outputNames.indexOf(name)]),
      ),
    );
    tensors.forEach((tensor) => tensor.delete());
    return result;
  };

  return {
    run: (frame, request) =>
      infer(frame, request, (outputs) =>
        outputs.map((output) => output.slice()),
      ),
    findRows: (frame, request, filter) =>
      infer(frame, request, (outputs) => selectRows(outputs, filter)),
  };
}
