// What stands in for the tablet's own abilities when the app runs in a browser.

import { readLocale } from '@voltpool/app/src/services/device/locale';
import { locate } from '@voltpool/app/src/services/device/location';
import { browserLocalPersistence } from 'firebase/auth';
import { del, get, set } from 'idb-keyval';
import BrowserDatePicker from './BrowserDatePicker';
import './fields.css';
import BrowserMap from './map/BrowserMap';

function pickFile() {
  const input = Object.assign(document.createElement('input'), { type: 'file' });
  return new Promise((resolve) => {
    input.onchange = () => resolve(input.files[0]);
    input.oncancel = () => resolve(null);
    input.click();
  });
}

async function shareFile({ name, text, mimeType }) {
  const href = URL.createObjectURL(new Blob([text], { type: mimeType }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
}

function watchNetwork(onChange) {
  const listening = new AbortController();
  const { signal } = listening;
  window.addEventListener('online', () => onChange(true), { signal });
  window.addEventListener('offline', () => onChange(false), { signal });
  return () => listening.abort();
}

export const browser = {
  authPersistence: browserLocalPersistence,
  copyText: (text) => navigator.clipboard.writeText(text),
  DatePicker: BrowserDatePicker,
  // A download belongs to the user's own folder.
  deleteSharedFiles() {},
  files: { read: get, write: set, remove: del },
  locate,
  MapView: BrowserMap,
  newId: () => crypto.randomUUID(),
  pickFile,
  readLocale,
  secureStore: localStorage,
  shareFile,
  watchNetwork,
};
