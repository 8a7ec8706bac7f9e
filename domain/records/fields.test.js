import {
  emailField,
  numberField,
  optional,
  phoneField,
  textField,
  wholeNumberField,
} from './fields.js';

const complaint = (field, typed) => field.safeParse(typed).error.issues[0].message;

describe('a number', () => {
  const field = numberField(-50_000, 50_000);

  it.each([
    ['99,8', 99.8],
    [' .5 ', 0.5],
    ['-7.5e-05', -0.000075],
    ['6.48E+01', 64.8],
    ['51.454', 51.454],
  ])('reads "%s" as %d', (typed, value) => {
    expect(field.parse(typed)).toBe(value);
  });

  it.each(['', '1,2,3', '0x10', '1e2', '50e-1', '1e999', NaN, null])('refuses %p', (typed) => {
    expect(complaint(field, typed)).toBe('Enter a number from -50000 to 50000');
  });

  it('does not guess what a comma before three digits means', () => {
    expect(complaint(field, '1,250')).toBe('1,250 can be read two ways: write 1250 or 1,2500');
  });
});

describe('a whole number', () => {
  const field = wholeNumberField(0, 50_000);

  it.each(['9,700', '9.700'])('reads %s as thousands', (typed) => {
    expect(field.parse(typed)).toBe(9700);
  });

  it('reads 4.000 as four where thousands are out of range', () => {
    expect(wholeNumberField(1, 16).parse('4.000')).toBe(4);
  });

  it('refuses a fraction', () => {
    expect(complaint(field, '9,7')).toBe('Enter a whole number');
  });
});

describe('a phone number', () => {
  it.each([
    ['GB', '0117 496 0123', '+441174960123'],
    ['GB', '0033 6 39 98 00 01', '+33639980001'],
    ['FR', '06.39.98.00.01', '+33639980001'],
    ['GB', '07700 900123', '+447700900123'],
  ])('typed in %s as %s is stored as %s', (country, typed, stored) => {
    expect(phoneField(country).parse(typed)).toBe(stored);
  });

  it.each(['0117', 'call 0117 496 0123'])('refuses "%s"', (typed) => {
    expect(complaint(phoneField('GB'), typed)).toMatch(/^Enter a full phone number/);
  });
});

describe('text', () => {
  const field = textField('Enter a name', 20);

  it('loses its spare white space', () => {
    expect(field.parse(' Ida\r\n Brandt ')).toBe('Ida Brandt');
  });

  it.each(['Ida\u001b', 'Ida\ud83d'])('may not be %j', (typed) => {
    expect(complaint(field, typed)).toBe('Remove the hidden control characters');
  });

  it('may hold a whole emoji', () => {
    expect(field.parse('Ida 😀')).toBe('Ida 😀');
  });

  it('is missing when none of it can be seen', () => {
    expect(complaint(field, '\u200b')).toBe('Enter a name');
  });

  it('is null when an optional field is left blank', () => {
    expect(optional(field).parse('  ')).toBeNull();
  });
});

it('stores an e-mail address in one spelling', () => {
  expect(emailField.parse(' Ida@Example.org ')).toBe('ida@example.org');
});
