import { stripVTControlCharacters } from 'node:util';
import { seasonSchema } from '@groundstamp/core';
import { z } from 'zod';
import { MAX_TEXT_LENGTH } from '../limits';
import { nameKey } from '../name-key';
import { toSeason } from '../season';

// Schemas for cells, which a CSV gives as text and JSON as it pleases.

const present = <T>(schema: z.ZodType<T>, tidy: (value: unknown) => unknown): z.ZodType<T> =>
  z.preprocess((value) => tidy(value ?? undefined), schema);

/** One line of plain text, whatever was pasted in with it. */
export const plain = (text: string): string =>
  stripVTControlCharacters(text)
    .normalize('NFKC')
    .replace(/[\p{Cf}\p{Cs}]/gu, '')
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim();

const tidyText = (value: unknown): unknown =>
  typeof value === 'string' || typeof value === 'number' ? plain(String(value)) : value;

export const textOf = <T>(schema: z.ZodType<T>): z.ZodType<T> => present(schema, tidyText);

export const text = textOf(z.string().min(1).max(MAX_TEXT_LENGTH));

/** A round or an id, which a spreadsheet may have made into 12.0. */
export const label = text.transform((value) => value.replace(/^(\d+)[.,]0+$/, '$1'));

/** The ways that people and programs write "no value". */
const isBlank = (value: unknown): boolean =>
  typeof value === 'string' && /^(-+|–|#?n\/?a|null|none|nan)?$/i.test(value);

/** An empty cell clears the stored value; a missing column leaves it alone. */
export const clearable = <T>(schema: z.ZodType<T>): z.ZodOptional<z.ZodType<T | null>> =>
  z.preprocess((value) => (isBlank(value) ? null : value), schema.nullable()).optional();

/** An empty cell says nothing. */
export const optional = <T>(schema: z.ZodType<T>): z.ZodOptional<z.ZodType<T | undefined>> =>
  present(schema.optional(), (value) => (isBlank(value) ? undefined : value)).optional();

function numberFrom<T>(schema: z.ZodType<T>, tidy: (digits: string) => string): z.ZodType<T> {
  return present(schema, (value) => {
    if (typeof value !== 'string') return value;
    const digits = tidy(plain(value).replace(/^[−–](.*)|^\((.*)\)$/, '-$1$2'));
    return /^[+-]?(\d+\.?\d*|\.\d+)(e[+-]?\d+)?$/i.test(digits) ? Number(digits) : value;
  });
}

/** In a whole number, a mark before three digits can only be a thousands separator, and a star a table's footnote. */
export const whole = (min: number, max: number): z.ZodType<number> =>
  numberFrom(z.int('must be a whole number').min(min).max(max), (digits) =>
    digits.replace(/(?<=\d)[,.'’\s](?=\d{3}(\D|$))|\*+$/g, '').replace(',', '.'),
  );

/** In a coordinate, a comma can only be the decimal mark. */
export const degrees = (min: number, max: number): z.ZodType<number> => {
  const outside = 'is outside the UK; are lat and lng the right way round?';
  return numberFrom(z.number('must be a number').min(min, outside).max(max, outside), (digits) =>
    digits.replace(',', '.'),
  );
};

/** One of a few words, whatever its case and punctuation ("own goal" is OWN_GOAL), or another name for one. */
export function word<T extends string>(
  schema: z.ZodEnum<Record<T, T>>,
  otherNames: Partial<Record<T, string[]>> = {},
): z.ZodType<T> {
  const keyOf = (name: string): string => nameKey(name).replaceAll(' ', '');
  const words = new Map(
    schema.options.flatMap((option) => [option, ...(otherNames[option] ?? [])].map((name) => [keyOf(name), option])),
  );
  return present(schema, (value) => (typeof value === 'string' ? (words.get(keyOf(plain(value))) ?? value) : value));
}

export const season = textOf(
  z.preprocess((value) => (typeof value === 'string' ? (toSeason(value) ?? value) : value), seasonSchema),
);

export const placed = { competitionId: optional(text), season: optional(season) };

export const PLACED_HEADINGS = { competitionId: ['competition'] };
