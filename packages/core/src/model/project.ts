import * as z from 'zod/mini';
import { listOf, NOT_AN_EMAIL, tooLongInWords, type Stored } from './fields';
import { floorSchema } from './floor';
import { idSchema } from './ids';
import { MAX_FLOORS, MAX_PHOTOS, MAX_TITLE_LENGTH } from './limits';
import { photoSchema } from './photo';
import { plainText } from './plain-text';
import { presentationSchema } from './presentation';

/** Rises whenever a stored project changes shape in a way that an older release cannot read. */
export const SCHEMA_VERSION = 1;

const typedText = (most: number) =>
  z.string().check(z.trim(), z.maxLength(most, tooLongInWords(most)));

/** The rules of the details form too, so the messages are for users. Blank means not given. */
export const projectDetailsSchema = z.object({
  title: typedText(MAX_TITLE_LENGTH).check(z.minLength(1, 'Give the project a title.')),
  address: typedText(200),
  reference: typedText(80),
  clientName: typedText(120),
  clientPhone: typedText(40),
  clientEmail: typedText(254).check(z.regex(/^(\S+@\S+\.\S+)?$/, NOT_AN_EMAIL)),
  notes: typedText(10_000),
});

/** A whole project. Its floors are in the user's order. */
export const projectSchema = z.extend(projectDetailsSchema, {
  schemaVersion: z.literal(SCHEMA_VERSION),
  id: idSchema,
  floors: listOf(floorSchema, MAX_FLOORS),
  presentation: presentationSchema,
  photos: listOf(photoSchema, MAX_PHOTOS),
});

export type ProjectDetails = Stored<typeof projectDetailsSchema>;
export type Project = Stored<typeof projectSchema>;

/** What the scanner said, as evidence. It is kept beside its project and not loaded with it. */
export interface KeptCapture {
  readonly name: string;
  readonly json: string;
}

export const BLANK_DETAILS: ProjectDetails = {
  title: '',
  address: '',
  reference: '',
  clientName: '',
  clientPhone: '',
  clientEmail: '',
  notes: '',
};

export const onOneLine = (address: string): string => address.replace(/,?\s*\n\s*/g, ', ');

/** The heading of everything that is published. It never draws on the client's details. */
export const publishedTitle = ({ presentation, address, title }: Project): string =>
  plainText(presentation.titleText) || plainText(onOneLine(address)) || plainText(title);
