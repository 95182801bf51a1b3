import { copyStringIntoBuffer, PDFRawStream, PDFStream, type PDFDocument } from '@cantoo/pdf-lib';

/** pdf-lib waits for a timer after this many objects, when it parses and when it writes. */
export const OBJECTS_PER_TICK = 50;

/** pdf-lib writes a stream byte by byte, which takes Hermes a third of a second for 120 photos. */
class BulkCopiedStream extends PDFStream {
  private readonly contents: Uint8Array;

  constructor(stream: PDFRawStream) {
    super(stream.dict);
    this.contents = stream.getContents();
  }

  override getContentsSize(): number {
    return this.contents.length;
  }

  override copyBytesInto(buffer: Uint8Array, startOffset: number): number {
    this.updateDict();
    let offset = startOffset + this.dict.copyBytesInto(buffer, startOffset);
    offset += copyStringIntoBuffer('\nstream\n', buffer, offset);
    buffer.set(this.contents, offset);
    offset += this.contents.length;
    offset += copyStringIntoBuffer('\nendstream', buffer, offset);
    return offset - startOffset;
  }
}

/** `pdf` must not be used afterwards. */
export function serializePdf(pdf: PDFDocument): Promise<Uint8Array> {
  for (const [reference, object] of pdf.context.enumerateIndirectObjects()) {
    if (object instanceof PDFRawStream) pdf.context.assign(reference, new BulkCopiedStream(object));
  }
  // Compressing the few objects beside the photos saves nothing.
  return pdf.save({ objectsPerTick: OBJECTS_PER_TICK, useObjectStreams: false });
}
