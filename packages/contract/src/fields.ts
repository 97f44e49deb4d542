import { isCurrency, LEAGUE_LIMITS, LIMITS } from '@poker/rules';
import { LANGUAGES, type Language, type Locale, t } from '@poker/words';
import { z } from 'zod';

interface Bounds {
  readonly min: number;
  readonly max: number;
}

// A NUL or half a surrogate pair cannot be stored, and nobody types one.
const UNSTORABLE = /[\0\p{Surrogate}]/u;

// The server reports one fault, so finding it ends the search of a long list.
const STOP = { abort: true };

/** Words a fault in the field that it is given the name of, once the reader is known. */
export type FaultWords = (field: string) => string;

/** For `refine`: what to say when it fails. */
export const otherwise = (words: FaultWords): z.core.$ZodCustomParams => ({ ...STOP, params: { words } });

export const paragraphs = ({ min, max }: Bounds): z.ZodString =>
  z
    .string()
    .trim()
    .min(min, STOP)
    .max(max, STOP)
    .refine(
      (value) => !UNSTORABLE.test(value),
      otherwise((field) => t('{field} has a character that cannot be saved.', { field })),
    );

export const line = (bounds: Bounds): z.ZodString =>
  paragraphs(bounds).refine(
    (value) => !/\p{Cc}/u.test(value),
    otherwise((field) => t('{field} must be one line of text.', { field })),
  );

export const whole = ({ min, max }: Bounds): z.ZodInt => z.int(STOP).min(min, STOP).max(max, STOP);

export const listOf = <Item extends z.ZodType>(item: Item, { min, max }: Bounds): z.ZodArray<Item> =>
  z.array(item).min(min, STOP).max(max, STOP);

export const id = z.guid(STOP).toLowerCase();
export const money = whole(LIMITS.money).describe('Minor units of the currency');
export const chips = whole(LIMITS.chips);
export const points = z.number().min(LEAGUE_LIMITS.points.min).max(LEAGUE_LIMITS.points.max);

export const instant = z.iso.datetime({ offset: true }).refine(
  (value) => value >= '1970' && value < '2200',
  otherwise((field) => t('{field} must be between 1970 and 2199.', { field })),
);

export const currency = z
  .string()
  .trim()
  .toUpperCase()
  .refine(
    isCurrency,
    otherwise((field) => t('{field} must be a currency code, such as EUR.', { field })),
  );

export const timeZone = z
  .string()
  .max(64)
  .refine(
    isTimeZone,
    otherwise((field) => t('{field} must be a time zone, such as Europe/Paris.', { field })),
  );

function isTimeZone(name: string): boolean {
  try {
    return Boolean(new Intl.DateTimeFormat('en', { timeZone: name }));
  } catch {
    return false;
  }
}

export const language = z.enum(Object.keys(LANGUAGES) as Language[]);

export const locale = z
  .templateLiteral([language, z.string().regex(/(-[A-Z]{2})?/)])
  .describe('A language, perhaps with the region whose numbers and dates it uses: de, or de-AT') as z.ZodType<
  Locale,
  Locale
>;

/** As typed from a pass, which shows it in groups of four. */
export const passCode = line({ min: 1, max: 64 }).overwrite((code) => code.replace(/[\s-]/g, '').toUpperCase());

/** For the body of a write that creates something. */
export const chosenId = id.optional().describe('Choose one to make a retry safe');

/** For the body of an edit, so that it undoes nobody else's. */
export const was = z
  .record(z.string(), z.unknown())
  .optional()
  .describe('The fields as you read them. Only those that you changed are then saved, and a clash is a 409');
export type Edit<Fields> = Fields & { was?: Record<string, unknown> };

export const created = z.object({ id });

export const itemsOf = <Item extends z.ZodType>(item: Item): z.ZodObject<{ items: z.ZodArray<Item> }> =>
  z.object({ items: z.array(item) });

export const refusal = z.object({
  code: z.string(),
  message: z.string().describe('Fit to show a player'),
  field: z.string().optional().describe('The request field at fault, as a dotted path'),
  theirs: z.record(z.string(), z.unknown()).optional().describe('With edit-clash, the stored value of each such field'),
});
export type RefusalBody = z.infer<typeof refusal>;

export const pageLimit = z.coerce.number<number>().int().min(1).max(500).optional();
