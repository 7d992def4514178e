const FRAME_PAUSE_MS = 120;

export const CAMERA_FAILURES = {
  refused: "O navegador não liberou a câmera. Permita o acesso nas configurações do site ou digite o ISBN.",
  unavailable: "Não conseguimos usar a câmera. Veja se outro aplicativo está com ela aberta ou digite o ISBN.",
  offline: "Não foi possível carregar o leitor. Confira sua conexão.",
};
export type CameraFailure = keyof typeof CAMERA_FAILURES;

interface Listeners {
  onCode: (code: string) => void;
  onFailure: (failure: CameraFailure) => void;
}

/** Shows the back camera in `video` and reports the barcodes of its frames, until `signal` aborts. */
export async function watchCamera(video: HTMLVideoElement, signal: AbortSignal, listeners: Listeners): Promise<void> {
  try {
    const stream = await navigator.mediaDevices.getUserMedia({
      video: { facingMode: "environment", width: 1280, height: 720 },
    });
    for (const track of stream.getTracks()) {
      if (signal.aborted) track.stop();
      signal.addEventListener("abort", () => track.stop());
      track.onended = () => listeners.onFailure("unavailable");
    }
    if (signal.aborted) return;
    video.srcObject = stream;
    decodeFrames(video, signal, listeners);
    await video.play();
  } catch (error) {
    const isRefusal = error instanceof DOMException && error.name === "NotAllowedError";
    if (!signal.aborted) listeners.onFailure(isRefusal ? "refused" : "unavailable");
  }
}

/** One frame at a time, so that a slow phone never falls behind. */
function decodeFrames(video: HTMLVideoElement, signal: AbortSignal, { onCode, onFailure }: Listeners): void {
  const worker = new Worker(new URL("./barcode-worker.ts", import.meta.url), { type: "module" });
  const drawing = document.createElement("canvas").getContext("2d", { willReadFrequently: true });
  function sendFrame() {
    const { videoWidth: width, videoHeight: height } = video;
    if (signal.aborted || !drawing) return;
    if (!width) return void setTimeout(sendFrame, FRAME_PAUSE_MS);
    Object.assign(drawing.canvas, { width, height });
    drawing.drawImage(video, 0, 0);
    const frame = drawing.getImageData(0, 0, width, height);
    worker.postMessage(frame, [frame.data.buffer]);
  }
  worker.onmessage = ({ data: codes }: MessageEvent<string[] | null>) => {
    if (!codes) return onFailure("offline");
    for (const code of codes) onCode(code);
    setTimeout(sendFrame, FRAME_PAUSE_MS);
  };
  worker.onerror = () => onFailure("offline");
  signal.addEventListener("abort", () => worker.terminate());
  sendFrame();
}
