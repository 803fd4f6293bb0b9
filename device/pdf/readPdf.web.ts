import { createRemoteReader, STOPPED, type PdfJob } from "./remoteReader";
import type { WorkerRequest, WorkerStart } from "./workerMessages";

declare const require: { unstable_resolveWorker(path: string): string };

let script: Promise<string> | undefined;

/** Kept as a blob, so that each file gets a new worker whether or not there is a network. */
function loadScript(): Promise<string> {
  script ??= fetch(require.unstable_resolveWorker("./worker"))
    .then(async (response) => {
      if (!response.ok) throw new Error(`The PDF reader's script gave ${response.status}`);
      return URL.createObjectURL(await response.blob());
    })
    .catch((error) => {
      script = undefined;
      throw error;
    });
  return script;
}

function runWorker(address: string, job: PdfJob): Worker {
  const worker = new Worker(address);
  worker.onerror = () => job.finish(STOPPED);
  // A channel of our own, since pdfjs talks on the worker's.
  const { port1, port2 } = new MessageChannel();
  port1.onmessage = async ({ data, ports: [reply] }: MessageEvent<WorkerRequest>) => {
    if (data.kind === "read") reply.postMessage(await job.read(data.offset, data.length));
    else if (data.kind === "pages") reply.postMessage(await job.takePages(data.pages));
    else job.finish(data.extraction);
  };
  worker.postMessage({ size: job.size, port: port2 } satisfies WorkerStart, [port2]);
  return worker;
}

export const readPdf = createRemoteReader({
  start(job) {
    const worker = loadScript()
      .then((address) => runWorker(address, job))
      .catch(() =>
        job.finish({ refusal: "The PDF reader hasn't loaded yet. Go online and try again." }),
      );
    return () => void worker.then((running) => running?.terminate());
  },
  mayBeAsleep: () => document.hidden,
});

/** Fetches the reader without running it, so that a first PDF also imports offline. */
export function preloadPdfReader(): void {
  // A failure is tried again, and reported, when a PDF is picked.
  loadScript().catch(() => {});
}
