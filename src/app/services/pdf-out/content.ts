import type { PDFContext, PDFDict, PDFRef } from '@cantoo/pdf-lib';

type Table = 'Font' | 'XObject' | 'ExtGState';

/** The instructions that draw one page, with the fonts and pictures that they name. */
export class Content {
  private readonly instructions: string[] = [];
  private readonly tables: Partial<Record<Table, Record<string, PDFRef>>> = {};

  constructor(readonly context: PDFContext) {}

  add(...instructions: string[]): void {
    this.instructions.push(...instructions);
  }

  /** What is set while drawing, such as a colour or a transformation, ends with it. */
  apart(draw: () => void): void {
    this.add('q');
    draw();
    this.add('Q');
  }

  /** The name by which an instruction refers to an object. */
  name(table: Table, ref: PDFRef): string {
    const name = `R${ref.objectNumber}`;
    (this.tables[table] ??= {})[name] = ref;
    return `/${name}`;
  }

  /** The browser's own compression is about twice as fast as pdf-lib's. */
  async finish(): Promise<{ Contents: PDFRef; Resources: PDFDict }> {
    const { body } = new Response(this.instructions.join('\n'));
    const packed = await new Response(
      body?.pipeThrough(new CompressionStream('deflate')),
    ).arrayBuffer();
    const stream = this.context.stream(new Uint8Array(packed), { Filter: 'FlateDecode' });
    return { Contents: this.context.register(stream), Resources: this.context.obj(this.tables) };
  }
}
