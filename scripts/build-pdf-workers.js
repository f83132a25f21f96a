// Builds PDF.js's two workers where Angular's asset list picks them up. They ship as .js, because
// a phone's web view may not know the .mjs type. They are edited for what no option gives, chiefly:
//
// - As it comes, PDF.js expands a one-bit scan to 32 bits a pixel and copies that between its
//   threads: 139 MB a copy at 600 dpi.
// - It draws what it can of a damaged page, and tells nobody but the console.
import { readFileSync } from 'node:fs';
import { buildSync } from 'esbuild';

/** Each edit is a text that occurs once, and the code to put after it. */
const WORKERS = {
  'pdf.worker': {
    imports: `import { reportFault, reportHole, reportUnlessIntact, reportWarning }
      from './src/app/services/pages/pdf/pdf-faults.ts';
      import { freeNow } from './src/app/services/device/free-now.ts';`,
    edits: [
      // One-bit images are sent on packed, as they are where there is no OffscreenCanvas.
      [
        'async createImageData(forceRGBA = false, isOffscreenCanvasSupported = false) {',
        `if (this.bpc === 1 && this.colorSpace.name === 'DeviceGray' && !(forceRGBA || this.smask || this.mask))
          isOffscreenCanvasSupported = false;`,
      ],
      ['offset += chunk.byteLength;', 'freeNow(chunk);'],
      ['\nfunction warn(msg) {', 'reportWarning(msg);'],
      // Deflated data that breaks off in its middle, or merely lacks its last block.
      [
        'info(ex.message);\n      this.eof = true;',
        `reportFault(this.stream.peekByte() === -1 ? 'unverified' : 'loss');`,
      ],
      // Deflated data that the browser's own inflater refused.
      [
        'this.codeSize = 0;\n    this.reset();',
        'reportUnlessIntact(compressed, this.getBytes()); this.reset();',
      ],
      [
        'const imageBytes = await this.image.getImageData(length, this.jpxDecoderOptions);',
        `if (imageBytes.length < length) reportFault('garble');`,
      ],
      ['async decode(bytes, width, height, globals, CCITTOptions) {', 'reportHole(bytes);'],
      ['    reducePower = 0\n  } = {}) {', 'reportHole(bytes);'],
      // A page whose entry is lost keeps its place, and so do the pages after it.
      [
        'new FormatError("Page dictionary kid reference points to wrong type of object."));\n        ',
        'queueItem.posInKids++; continue;',
      ],
      [
        'function addPageError(error) {',
        'if (recoveryMode) return void map.set(pageIndex++, [error, null]);',
      ],
      // Copying pages gives up at the first part of the file that has not been read yet.
      [
        'task = new WorkerTask(`ExtractPages: ${pageInfos.length} page(s)`);\n        startWorkerTask(task);',
        `for (;;) try {
          return await new PDFEditor().extractPages(pageInfos, annotationStorage, pdfManager.pdfDocument, handler, task);
        } catch (error) {
          if (!(error instanceof MissingDataException)) throw error;
          await pdfManager.requestRange(error.begin, error.end);
        }`,
      ],
      // Copied pages are written unencrypted and without predictors, as pdf-lib can undo neither.
      ['async #makeEncrypt() {', 'return [null, null, null];'],
      [
        'return obj;\n    }\n    let dict;',
        `if (obj instanceof PredictorStream && !isName(obj.dict.get('Subtype'), 'Image')) {
          obj = obj.clone();
          for (const key of ['Filter', 'DecodeParms']) obj.dict.delete(key);
        }`,
      ],
      // A page that names its content, which is nowhere in the file.
      [
        'const content = await this.pdfManager.ensure(this, "content");',
        `if (!content && this.pageDict.getRaw('Contents') instanceof Ref) reportFault('loss');`,
      ],
    ],
  },
  'pdf.renderer': {
    imports: `import { reducedScan } from './src/app/services/pages/pdf/reduced-scan.ts';
      import { handOver } from './src/app/services/pages/pdf/pdf-frames.ts';
      import { freeImage } from './src/app/services/pages/pdf/free-image.ts';`,
    edits: [
      ['data?.bitmap?.close();', 'freeImage(data);'],
      [
        '(isFinal) {\n      bitmap = canvas.transferToImageBitmap();',
        'handOver(bitmap); bitmap = null;',
      ],
      // Packed images are reduced as they are unpacked.
      [
        '\n  paintInlineImageXObject(opIdx, imgData) {',
        'imgData = reducedScan(imgData, this.ctx.getTransform());',
      ],
    ],
  },
};

for (const [name, { imports, edits }] of Object.entries(WORKERS)) {
  let source = readFileSync(`node_modules/pdfjs-dist/legacy/build/${name}.mjs`, 'utf8');
  for (const [place, code] of edits) {
    const parts = source.split(place);
    if (parts.length !== 2) throw new Error(`This version of ${name}.mjs has changed at: ${place}`);
    source = parts.join(`${place} ${code}`);
  }
  buildSync({
    stdin: { contents: `${source}\n${imports}`, resolveDir: '.' },
    outfile: `.angular/pdfjs/${name}.js`,
    bundle: true,
    format: 'esm',
    minify: true,
    legalComments: 'inline',
    logLevel: 'error',
  });
}
