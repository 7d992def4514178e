import { prepareZXingModule, readBarcodes } from "zxing-wasm/reader";
import wasmUrl from "zxing-wasm/reader/zxing_reader.wasm?url";

// Left to itself, the library fetches this file from a CDN.
prepareZXingModule({ overrides: { locateFile: () => wasmUrl } });

// Answers a frame with its codes, or with null if the library did not load. security-headers.ts knows this file by name.
addEventListener("message", ({ data }: MessageEvent<ImageData>) =>
  readBarcodes(data, { formats: ["EAN13"] }).then(
    (barcodes) => postMessage(barcodes.map(({ text }) => text)),
    () => postMessage(null),
  ),
);
