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
import { cachedByIdentity } from '../identity-cache';
import { isPng, type FontBytes, type ImageBytes } from './resources';

const POINTS_PER_MILLIMETRE = 72 / 25.4;
const Operator = pdf.PDFOperatorNames;

function colourOf(hex: string): pdf.RGB {
  const channel = (at: number) => parseInt(hex.slice(at, at + 2), 16) / 255;
  return pdf.rgb(channel(1), channel(3), channel(5));
}

const toThousandth = (value: number): number => Math.round(value * 1000) / 1000;

interface Face {
  readonly font: pdf.PDFFont;
  readonly encode: (text: string) => pdf.PDFHexString;
}

/** Shaping a line is slow, and changes nothing without kerning, so each character is looked up once. */
async function embedFace(document: pdf.PDFDocument, bytes: Uint8Array): Promise<Face> {
  const features = { calt: false, liga: false, kern: false, ccmp: false, locl: false };
  const font = await document.embedFont(bytes, { subset: true, features });
  const codes = new Map<string, string>();
  const codeOf = (character: string) => {
    const code = codes.get(character) ?? font.encodeText(character).asString();
    codes.set(character, code);
    return code;
  };
  return { font, encode: (text) => pdf.PDFHexString.of(Array.from(text, codeOf).join('')) };
}

class PageWriter {
  private readonly keyOf = cachedByIdentity((font: pdf.PDFFont) =>
    this.page.node.newFontDictionary(font.name, font.ref),
  );

  constructor(
    private readonly page: pdf.PDFPage,
    private readonly faces: Record<FontWeight, Face>,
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

  private faded(opacity: number): pdf.PDFName {
    const state = this.page.doc.context.obj({ Type: 'ExtGState', ca: opacity, CA: opacity });
    return this.page.node.newExtGState('Opacity', state);
  }

  private path({ contours, closed, fill, stroke, opacity }: PathItem, transform: Transform): void {
    if (contours.length === 0 || (!fill && !stroke)) return;
    const { page } = this;
    page.pushOperators(pdf.pushGraphicsState());
    if (opacity !== undefined) page.pushOperators(pdf.setGraphicsState(this.faded(opacity)));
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
    const { font, encode } = this.faces[item.weight];
    const operators = pdf.drawText(encode(item.text), {
      ...this.place(transform, item.at),
      font: this.keyOf(font),
      size: item.size * transform.scale,
      color: colourOf(item.colour),
      rotate: pdf.radians(-(item.rotation ?? 0)),
      xSkew: pdf.radians(0),
      ySkew: pdf.radians(0),
      graphicsState: item.opacity === undefined ? undefined : this.faded(item.opacity),
    });
    this.page.pushOperators(...operators);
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

  const faces = {
    regular: await embedFace(document, fontBytes.regular),
    bold: await embedFace(document, fontBytes.bold),
  };
  const images = new Map<string, pdf.PDFImage>();
  for (const [id, bytes] of imageBytes) {
    // The JPEG reader takes a view's whole buffer, so it gets a copy of its own.
    const own = new Uint8Array(bytes);
    images.set(id, await (isPng(own) ? document.embedPng(own) : document.embedJpg(own)));
  }

  const scale = POINTS_PER_MILLIMETRE;
  for (const { width, height, items } of pages) {
    const writer = new PageWriter(document.addPage([width * scale, height * scale]), faces, images);
    walk(items, { scale, offset: ORIGIN }, (item, transform) => writer.write(item, transform));
  }
  return document.save();
}
