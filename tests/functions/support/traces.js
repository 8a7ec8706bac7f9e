// A person to erase, and a search for what is left of them.

import { kmNorth } from '../../support/desk.js';
import { everyDocument } from './database.js';

export const ZOE = {
  id: 'zoe-id',
  name: 'Zoë Quill',
  email: 'quill@example.org',
  phone: '+441174960777',
};
export const HOME = kmNorth(12.5);

// Which of the values any document of any collection still holds.
export async function tracesOf(...values) {
  const everything = JSON.stringify(Object.values(await everyDocument()));
  return values.filter((value) => everything.includes(value));
}

export const tracesOfZoe = () => tracesOf(HOME.lat, ...Object.values(ZOE));
