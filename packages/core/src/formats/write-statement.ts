import { layOutStatement, type StatementOptions } from '../drawing/statement/lay-out-statement';
import { fileStem, outputFile } from './output-file';
import type { FontBytes, ImageBytes } from './resources';

/** The area statement as a PDF, and the pages that are in it. */
export async function writeStatement(
  options: StatementOptions,
  fonts: FontBytes,
  images: ImageBytes,
) {
  const { writePdf } = await import('./pdf');
  const pages = layOutStatement(options);
  const stem = fileStem(options.project.title, 'Area statement');
  return { pages, file: outputFile(stem, 'pdf', await writePdf(pages, fonts, images)) };
}
