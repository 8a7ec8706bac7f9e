import { requiredSetting } from '@voltpool/functions/src/settings.js';

it('names a missing secret with the way to set it', () => {
  expect(() => requiredSetting('SMTP_URL', {})).toThrow(
    'Run "firebase functions:secrets:set SMTP_URL"',
  );
});
