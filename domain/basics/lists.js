// Small list helpers that Hermes and Node 20 lack.

export function listOf(count, make) {
  return Array.from({ length: count }, (_, index) => make(index));
}

export function sumBy(items, valueOf) {
  return items.reduce((total, item) => total + valueOf(item), 0);
}

export function sortBy(items, valueOf) {
  return [...items].sort((a, b) => valueOf(a) - valueOf(b));
}

export function minBy(items, valueOf) {
  return items.reduce((least, item) => (valueOf(item) < valueOf(least) ? item : least), items[0]);
}

export function groupBy(items, keyOf) {
  const groups = new Map();
  for (const item of items) {
    const key = keyOf(item);
    if (!groups.has(key)) groups.set(key, []);
    groups.get(key).push(item);
  }
  return groups;
}

export function byId(records) {
  return new Map(records.map((record) => [record.id, record]));
}

export function unique(values) {
  return [...new Set(values)];
}

export function pick(record, names) {
  return Object.fromEntries(names.map((name) => [name, record[name]]));
}

// Takes the value out if it is there, and otherwise adds it at the end.
export function toggled(values, value) {
  return values.includes(value) ? values.filter((other) => other !== value) : [...values, value];
}

export function chunksOf(items, size) {
  const count = Math.ceil(items.length / size);
  return listOf(count, (index) => items.slice(index * size, (index + 1) * size));
}
