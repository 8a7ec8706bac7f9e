// The kinds of field that records are made of. Each takes what people type, and says what is wrong.

import { parsePhoneNumberFromString } from 'libphonenumber-js';
import { z } from 'zod';

const DECIMAL = /^[-+]?(\d+([.,]\d*)?|[.,]\d+)$/;
// Programs write -7.5e-05 and 6.48E+01 in the files that are imported. 1e2 is a slip of the finger.
const SCIENTIFIC = /^[-+]?\d([.,]\d+)?e[-+]\d+$/i;
const MAYBE_THOUSANDS = /^[1-9]\d{0,2}[.,]\d{3}$/;
// Half of an emoji counts too: Firestore cannot store it.
const CONTROL_CHARACTER = /[\u0000-\u001f\u007f\p{Cs}]/u;
const ONLY_INVISIBLE = /^[\s\p{Cf}]*$/u;
const FIRST_INSTANT = Date.UTC(2000, 0, 1);
const LAST_INSTANT = Date.UTC(2100, 0, 1);

const isBlank = (value) => typeof value === 'string' && ONLY_INVISIBLE.test(value);

// A blank is stored as null.
export function optional(field) {
  return z.preprocess((value) => (isBlank(value) ? null : (value ?? null)), field.nullable());
}

export function textField(missingMessage, maxLength) {
  return z
    .string(missingMessage)
    .overwrite((text) => text.replace(/\s+/g, ' ').trim())
    .refine((text) => !isBlank(text), missingMessage)
    .max(maxLength, `Use at most ${maxLength} characters`)
    .refine((text) => !CONTROL_CHARACTER.test(text), 'Remove the hidden control characters');
}

export function numberField(min, max) {
  const outOfRange = `Enter a number from ${min} to ${max}`;

  function readTyped(value, context) {
    if (typeof value !== 'string') return value;
    const typed = value.trim();
    if (!DECIMAL.test(typed) && !SCIENTIFIC.test(typed)) return value;
    const asDecimal = Number(typed.replace(',', '.'));
    const asThousands = Number(typed.replace(/[.,]/, ''));
    if (MAYBE_THOUSANDS.test(typed) && asThousands <= max) {
      const clearDecimal = Number.isInteger(asDecimal) ? asDecimal : `${typed}0`;
      context.addIssue(`${typed} can be read two ways: write ${asThousands} or ${clearDecimal}`);
    }
    return asDecimal;
  }

  return z.preprocess(readTyped, z.number(outOfRange).min(min, outOfRange).max(max, outOfRange));
}

export function wholeNumberField(min, max) {
  // Where only a whole number will do, 9,700 does not mean 9.7.
  function readThousands(value) {
    if (typeof value !== 'string' || !MAYBE_THOUSANDS.test(value.trim())) return value;
    const asThousands = Number(value.replace(/[.,]/, ''));
    return asThousands <= max ? asThousands : value;
  }

  const whole = numberField(min, max).refine(Number.isInteger, 'Enter a whole number');
  return z.preprocess(readThousands, whole);
}

export function phoneField(country) {
  return textField('Enter a phone number', 40).transform((typed, context) => {
    const phone = parsePhoneNumberFromString(typed, { defaultCountry: country, extract: false });
    if (phone?.isPossible()) return phone.number;
    context.addIssue('Enter a full phone number, with + and its country code if it is abroad');
    return z.NEVER;
  });
}

// A phone that phoneField has already read. The security rules check the same form.
export const storedPhoneField = z.string().regex(/^\+[1-9]\d{4,16}$/, 'Send phones in E.164 form');

export const emailField = z
  .string('Enter an e-mail address')
  .trim()
  .toLowerCase()
  .min(1, 'Enter an e-mail address')
  .max(254, 'Use at most 254 characters')
  .pipe(z.email('Enter a valid e-mail address'));

export function idField(missingMessage = 'That is not a valid id') {
  return z.string(missingMessage).regex(/^[A-Za-z0-9][\w-]{0,127}$/, missingMessage);
}

export function instantField(missingMessage = 'Choose a date and time') {
  return z.int(missingMessage).min(FIRST_INSTANT, missingMessage).max(LAST_INSTANT, missingMessage);
}

export const latitudeField = numberField(-90, 90);
export const longitudeField = numberField(-180, 180);
export const dayField = z.iso.date('Choose a date');
export const timeField = z.iso.time({ precision: z.TimePrecision.Minute, error: 'Choose a time' });
export const weekdayField = z.int().min(0).max(6);
export const noteField = optional(textField('Enter a note', 500));
