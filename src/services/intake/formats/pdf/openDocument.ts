// By path, since unpdf exports its pdf.js only to `import()`, which a browser turns into a download.
import {
  getDocument,
  PDFWorker,
  VerbosityLevel,
  type PDFDocumentLoadingTask,
} from "@/node_modules/unpdf/dist/pdfjs.mjs";

// Strings in a PDF may be in UTF-16.
import "@/src/services/intake/formats/globalTextDecoder";
import japaneseCMaps from "@/src/services/intake/formats/pdf/cmaps/japanese.json";

type MessageHandler = (event: { data: object }) => void;

/**
 * Joins the two halves of pdf.js on one thread. Its own port clones every message, and on phones
 * `structuredClone` throws on its arguments and would turn the file into an array of numbers.
 */
class SharedMemoryPort {
  private readonly handlers: MessageHandler[] = [];

  addEventListener(_type: "message", handler: MessageHandler): void {
    this.handlers.push(handler);
  }

  postMessage(message: { chunk?: object }): void {
    // The sender refills a chunk of text as soon as it is sent.
    const data = { ...message, chunk: { ...message.chunk } };
    queueMicrotask(() => this.handlers.forEach((handler) => handler({ data })));
  }
}

/** Replaces the downloads of pdf.js. It also asks for font outlines, which text does not need. */
class BundledCMaps {
  async fetch({ filename }: { filename: string }): Promise<Uint8Array> {
    const base64 = (japaneseCMaps as Record<string, string>)[filename];
    if (base64 === undefined) throw new Error("Not bundled.");
    return Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0));
  }
}

/** Set by unpdf's build of pdf.js as it loads. */
declare const pdfjsWorker: {
  WorkerMessageHandler: { initializeFromPort(port: SharedMemoryPort): void };
};

/** The caller destroys the task. The bytes are neither copied nor changed. */
export function openDocument(bytes: Uint8Array): PDFDocumentLoadingTask {
  // Warnings quote the file. At this level nothing is logged.
  const verbosity = VerbosityLevel.ERRORS;
  const port = new SharedMemoryPort();
  pdfjsWorker.WorkerMessageHandler.initializeFromPort(port);
  return getDocument({
    // A plain view, since pdf.js refuses Node's Buffer.
    data: new Uint8Array(bytes.buffer, bytes.byteOffset, bytes.byteLength),
    worker: PDFWorker.create({ port: port as unknown as Worker, verbosity }),
    verbosity,
    BinaryDataFactory: BundledCMaps,
    disableFontFace: true,
    useSystemFonts: false,
    useWasm: false,
  });
}
