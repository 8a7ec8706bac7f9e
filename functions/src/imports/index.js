import { MAX_IMPORT_BATCH, IMPORT_KINDS } from '@voltpool/domain';
import { z } from 'zod';
import { importRecords } from './importRecords.js';

const batch = z.strictObject({
  kind: z.enum(Object.keys(IMPORT_KINDS), 'Choose people, vehicles or stops'),
  records: z
    .array(z.unknown())
    .min(1, 'Send at least one record')
    .max(MAX_IMPORT_BATCH, `Send at most ${MAX_IMPORT_BATCH} records at a time`),
});

export const importCallables = {
  importRecords: { access: 'admin', input: batch, handle: importRecords },
};
