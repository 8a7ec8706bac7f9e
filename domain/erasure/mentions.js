// Finds a person's name in what the desk typed on other records, and takes it out.

// No longer than any name, so a text stays within its limit.
const GAP = '[…]';

// Each is a text, or a list whose entries have a `reason`.
export const TYPED_FIELDS = {
  bookings: ['note', 'timeline'],
  parcels: ['description', 'recipientName', 'proofNote'],
  people: ['absences'],
  vehicles: ['absences'],
};

// "Zoë Quill" is not in "Zoë Quiller", nor in "Zoë Quill-Smith".
const WORD_START = String.raw`(?<![\p{L}\p{M}\p{N}]-?)`;
const WORD_END = String.raw`(?!-?[\p{L}\p{M}\p{N}])`;
const ANY_SIGN = String.raw`[^\p{L}\p{N}\s]?`;
const BETWEEN_WORDS = /[\s-]+/;
const LETTER_OR_DIGIT = /[\p{L}\p{M}\p{N}]/u;
const ACCENTS = /[\u0300-\u036f]*/g;

function wordsOf(name) {
  const unaccented = name.normalize('NFD').replace(ACCENTS, '');
  return unaccented.split(BETWEEN_WORDS).filter(Boolean);
}

function patternOf(name) {
  const loosely = (sign) => (LETTER_OR_DIGIT.test(sign) ? sign + ACCENTS.source : ANY_SIGN);
  const words = wordsOf(name).map((word) => [...word].map(loosely).join(''));
  return new RegExp(WORD_START + words.join(BETWEEN_WORDS.source) + WORD_END, 'giu');
}

export function mentions(text, namePattern) {
  return Boolean(text && namePattern) && text.normalize('NFD').search(namePattern) >= 0;
}

// Null where the name may mean something else: it is a single word, or a namesake is on file.
export function namePatternOf(person, people) {
  if (wordsOf(person.name).filter((word) => LETTER_OR_DIGIT.test(word)).length < 2) return null;
  const pattern = patternOf(person.name);
  const others = people.filter(({ id, isDeleted }) => id !== person.id && !isDeleted);
  return others.some(({ name }) => mentions(name, pattern)) ? null : pattern;
}

// The name beside a phone that nobody on file has may be an outsider's.
export function isToNamesake({ recipientName, recipientPhone }, namePattern, people) {
  return (
    mentions(recipientName, namePattern) && !people.some(({ phone }) => phone === recipientPhone)
  );
}

export function fieldsMentioning(collection, record, namePattern) {
  const textsOf = (value) => (Array.isArray(value) ? value.map(({ reason }) => reason) : [value]);
  return TYPED_FIELDS[collection].filter((field) =>
    textsOf(record[field]).some((text) => mentions(text, namePattern)),
  );
}

// The rest of the text stays, since someone else's trip may depend on it.
export function withoutName(value, namePattern) {
  if (Array.isArray(value)) {
    return value.map((entry) => ({ ...entry, reason: withoutName(entry.reason, namePattern) }));
  }
  if (!mentions(value, namePattern)) return value;
  return value.normalize('NFD').replace(namePattern, GAP).normalize('NFC');
}
