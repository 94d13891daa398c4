import * as fontkit from '@cantoo/fontkit';
import * as pdf from '@cantoo/pdf-lib';
import {
  MITRE_LIMIT,
  type FontWeight,
  type ImageItem,
  type PathItem,
  type Sheet,
  type TextItem,
} from '../drawing/display-list';
import { transformPoint, walk, type Leaf, type Transform } from '../drawing/walk';
import { fromBoxFrame } from '../geometry/box';
import { ORIGIN, point, type Point } from '../geometry/point';
import { isPng, type FontBytes, type ImageBytes } from './resources';

const POINTS_PER_MILLIMETRE = 72 / 25.4;
const Operator = pdf.PDFOperatorNames;

function colourOf(hex: string): pdf.RGB {
  const channel = (at: number) => parseInt(hex.slice(at, at + 2), 16) / 255;
  return pdf.rgb(channel(1), channel(3), channel(5));
}

const toThousandth = (value: number): number => Math.round(value * 1000) / 1000;

class PageWriter {
  private font: FontWeight | undefined;

  constructor(
    private readonly page: pdf.PDFPage,
    private readonly fonts: Record<FontWeight, pdf.PDFFont>,
    private readonly images: ReadonlyMap<string, pdf.PDFImage>,
  ) {
    page.pushOperators(
      pdf.PDFOperator.of(Operator.SetLineMiterLimit, [pdf.PDFNumber.of(MITRE_LIMIT)]),
    );
  }

  write(item: Leaf, transform: Transform): void {
    if (item.kind === 'path') this.path(item, transform);
    else if (item.kind === 'text') this.text(item, transform);
    else this.image(item, transform);
  }

  /** PDF's y runs up the page: leaving it so would mirror the plan. */
  private place(transform: Transform, p: Point): Point {
    const { x, y } = transformPoint(transform, p);
    return point(toThousandth(x), toThousandth(this.page.getHeight() - y));
  }

  private path({ contours, closed, fill, stroke, opacity }: PathItem, transform: Transform): void {
    if (contours.length === 0 || (!fill && !stroke)) return;
    const { page } = this;
    page.pushOperators(pdf.pushGraphicsState());
    if (opacity !== undefined) {
      const state = page.doc.context.obj({ Type: 'ExtGState', ca: opacity, CA: opacity });
      page.pushOperators(pdf.setGraphicsState(page.node.newExtGState('Opacity', state)));
    }
    if (fill) page.pushOperators(pdf.setFillingColor(colourOf(fill)));
    if (stroke) {
      page.pushOperators(
        pdf.setStrokingColor(colourOf(stroke.colour)),
        pdf.setLineWidth(stroke.width * transform.scale),
        pdf.setDashPattern(stroke.dash?.map((length) => length * transform.scale) ?? [], 0),
      );
    }
    for (const contour of contours) {
      for (const [index, corner] of contour.entries()) {
        const { x, y } = this.place(transform, corner);
        page.pushOperators(index === 0 ? pdf.moveTo(x, y) : pdf.lineTo(x, y));
      }
      if (closed) page.pushOperators(pdf.closePath());
    }
    const fillAnd = stroke ? Operator.FillEvenOddAndStroke : Operator.FillEvenOdd;
    page.pushOperators(
      pdf.PDFOperator.of(fill ? fillAnd : Operator.StrokePath),
      pdf.popGraphicsState(),
    );
  }

  private text(item: TextItem, transform: Transform): void {
    // Naming a font for each line would add it to the page's resources again and again.
    if (this.font !== item.weight) this.page.setFont(this.fonts[(this.font = item.weight)]);
    this.page.drawText(item.text, {
      ...this.place(transform, item.at),
      size: item.size * transform.scale,
      color: colourOf(item.colour),
      rotate: pdf.radians(-(item.rotation ?? 0)),
      opacity: item.opacity,
    });
  }

  private image({ imageId, rect, opacity }: ImageItem, transform: Transform): void {
    const image = this.images.get(imageId);
    if (!image) return;
    this.page.drawImage(image, {
      ...this.place(transform, fromBoxFrame(rect, point(-rect.w / 2, rect.h / 2))),
      width: rect.w * transform.scale,
      height: rect.h * transform.scale,
      rotate: pdf.radians(-rect.rotation),
      opacity,
    });
  }
}

/** Vector pages, with real text in an embedded subset of the font. */
export async function writePdf(
  pages: readonly Sheet[],
  fontBytes: FontBytes,
  imageBytes: ImageBytes,
): Promise<Uint8Array> {
  const document = await pdf.PDFDocument.create({ updateMetadata: false });
  document.registerFontkit(fontkit);
  document.setTitle(pages[0]?.title ?? '');
  document.setCreator('Floor Plan Creator');

  const features = { calt: false, liga: false, kern: false, ccmp: false, locl: false };
  const embed = (bytes: Uint8Array) => document.embedFont(bytes, { subset: true, features });
  const fonts = { regular: await embed(fontBytes.regular), bold: await embed(fontBytes.bold) };
  const images = new Map<string, pdf.PDFImage>();
  for (const [id, bytes] of imageBytes) {
    // The JPEG reader takes a view's whole buffer, so it gets a copy of its own.
    const own = new Uint8Array(bytes);
    images.set(id, await (isPng(own) ? document.embedPng(own) : document.embedJpg(own)));
  }

  const scale = POINTS_PER_MILLIMETRE;
  for (const { width, height, items } of pages) {
    const writer = new PageWriter(document.addPage([width * scale, height * scale]), fonts, images);
    walk(items, { scale, offset: ORIGIN }, (item, transform) => writer.write(item, transform));
  }
  return document.save();
}
