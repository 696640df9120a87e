import { findPhoneNumbersInText } from 'libphonenumber-js/min';
import { z } from 'zod';

/** One phone number or e-mail address in a free-text field. */
export interface Contact {
  /** The part of the field that holds it. */
  text: string;
  url: string;
}

const LIST_SEPARATOR = /[,;\n]/;
// The library misses numbers that only a hyphen or a space separates, as in "051/6123456-333/1234567".
const ADJACENT_NUMBER_SEPARATOR = /(?<=\d{6})[\s/-]+(?=[+03][\d\s./]{8})/;
// The last digits of "051 6123456/7" name a second line, but the library appends them to the first.
const AMBIGUOUS_SUFFIX = /([/-]\s*\d{1,3}|\d{5}[\s./-]+\d{1,4})$/;
const INTERNATIONAL_PREFIX = /^\(?(\+|00)/;

const WORD_SEPARATOR = /\.?(?:[\s,;:/<>()[\]"]+|$)/;
const emailSchema = z.email({ pattern: z.regexes.html5Email });

/** Returns the numbers in `field` that have only one reading. Their URLs omit extensions. */
export function findPhoneNumbers(field: string): Contact[] {
  return field
    .split(LIST_SEPARATOR)
    .flatMap(part => part.split(ADJACENT_NUMBER_SEPARATOR))
    .flatMap(part =>
      findPhoneNumbersInText(part, 'IT').map(({ number, startsAt, endsAt }) => {
        const text = part.slice(startsAt, endsAt);
        // A toll-free number can be unreachable with a country code, so none is added.
        const digits = INTERNATIONAL_PREFIX.test(text)
          ? number.number
          : number.nationalNumber;
        return { text, url: `tel:${digits}` };
      }),
    )
    .filter(({ text }) => !AMBIGUOUS_SUFFIX.test(text));
}

/** Returns the addresses in `field`. Their URLs escape everything except the @, so that none adds a header. */
export function findEmailAddresses(field: string): Contact[] {
  return field
    .split(WORD_SEPARATOR)
    .filter(word => emailSchema.safeParse(word).success)
    .map(text => ({
      text,
      url: `mailto:${text.split('@').map(encodeURIComponent).join('@')}`,
    }));
}

/** Whether `field` has letters or digits outside `contacts`, such as opening hours or an ambiguous number. */
export function hasUnmatchedText(field: string, contacts: Contact[]): boolean {
  const unmatchedText = contacts.reduce(
    (remainder, { text }) => remainder.replace(text, ''),
    field,
  );
  return /[\p{L}\p{N}]/u.test(unmatchedText);
}
