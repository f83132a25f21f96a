// This file and pdf-document.ts are loaded on demand, so a prepared gig never pays for PDF.js.
import {
  getDocument,
  GlobalWorkerOptions,
  PDFDataRangeTransport,
  PDFWorker,
  VerbosityLevel,
} from 'pdfjs-dist/legacy/build/pdf.mjs';
import { checkPdfEnds, PDF_END_BYTES, unreadable } from '../../../models/import/import-rules';
import type { Fault } from '../../../models/pages/damage';
import { asProblem } from '../../../models/problem';
import type { RangedFile } from '../../storage/ranged-file';
import { PdfDocument } from './pdf-document';
import type { FaultMessage } from './pdf-faults';

/** Each scan leaves about ten megabytes in the workers until they are collected or stopped. */
const SCANS_PER_ENGINE = 3;
/** A worker's download can stall without ever failing. It announces itself once it has loaded. */
const LOADING_MS = 15_000;

const asset = (path: string) => new URL(`pdfjs/${path}`, document.baseURI).href;
const verbosity = VerbosityLevel.ERRORS;

/** Hands PDF.js just the parts of a file that it asks for. */
class RangeTransport extends PDFDataRangeTransport {
  constructor(
    private readonly file: RangedFile,
    private readonly fail: (error: unknown) => void,
  ) {
    super(file.size, null);
  }

  override requestDataRange(begin: number, end: number): void {
    this.file
      .read(begin, end)
      .then((bytes) => this.onDataRange(begin, bytes))
      .catch(this.fail);
  }
}

/** PDF.js's two workers, which hold one document at a time. Stopping them ends any work at once. */
export class PdfEngine {
  private readonly parser = new Worker(asset('pdf.worker.js'), { type: 'module' });
  private readonly painter = new Worker(asset('pdf.renderer.js'), { type: 'module' });
  private readonly worker = PDFWorker.create({ port: this.parser, verbosity });
  private readonly stopping = new AbortController();
  private readonly faults = new Set<Fault>();
  private scans = 0;

  readonly stopped = this.stopping.signal;

  constructor() {
    this.parser.addEventListener('message', ({ data }: MessageEvent<FaultMessage>) => {
      if (data.fault) this.faults.add(data.fault);
    });
    for (const worker of [this.parser, this.painter]) {
      const fail = (cause?: unknown) =>
        this.stop(new Error('A worker of PDF.js failed.', { cause }));
      const loading = setTimeout(fail, LOADING_MS);
      worker.addEventListener('message', () => clearTimeout(loading), { once: true });
      worker.onerror = fail;
    }
  }

  /** The workers hold so much memory by now that they should be replaced. */
  get worn(): boolean {
    return this.scans >= SCANS_PER_ENGINE;
  }

  async open(file: RangedFile): Promise<PdfDocument> {
    const text = async (begin: number, end: number) =>
      new TextDecoder().decode(await file.read(Math.max(0, begin), Math.min(end, file.size)));
    checkPdfEnds(await text(0, PDF_END_BYTES), await text(file.size - PDF_END_BYTES, file.size));

    GlobalWorkerOptions.rendererPorts = [this.painter];
    const task = getDocument({
      // PDF.js has no way to hear of a failed read, and would wait for ever.
      range: new RangeTransport(file, (error) => this.stop(error)),
      verbosity,
      worker: this.worker,
      // Small, because opening reads every page's entry, and in a scanned book those lie far apart.
      rangeChunkSize: 8192,
      disableAutoFetch: true,
      disableStream: true,
      wasmUrl: asset('wasm/'),
      standardFontDataUrl: asset('standard_fonts/'),
      cMapUrl: asset('cmaps/'),
      iccUrl: asset('iccs/'),
    });
    try {
      const pdf = await task.promise;
      this.faults.clear();
      return new PdfDocument(pdf, this.faults, () => this.scans++);
    } catch (error) {
      await task.destroy();
      if (error instanceof Error && error.name === 'PasswordException') {
        throw unreadable('It is protected by a password. Save a copy without one.');
      }
      throw asProblem(error, 'unreadable', 'The PDF is damaged. Download or export it again.');
    }
  }

  stop(reason?: unknown): void {
    this.stopping.abort(reason);
    this.worker.destroy();
    this.parser.terminate();
    this.painter.terminate();
  }
}
