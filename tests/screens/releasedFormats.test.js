// What the first release left on a tablet, word for word. Every later release must open it.

import { device } from '@voltpool/app/src/services/device';
import { aDesk } from '../support/desk.js';
import { eventually, listsAreSaved } from '../support/offline.js';
import { sees, tap } from '../support/steps.js';
import { goOffline, killApp, launch, openApp } from '../support/tablet.js';

const OUTBOX = `{
  "version": 1,
  "waiting": [{
    "changeId": "change-2", "collection": "people", "id": "zoe", "isNew": false,
    "editedAt": 1767225600000, "fields": {"phone": "+441174960555"}, "label": "Zoë Sample",
    "before": {"id": "zoe", "name": "Zoë Sample", "phone": "+441174960100", "isUnsent": false},
    "preview": {"phone": "+441174960555"}
  }],
  "refused": [{
    "changeId": "change-1", "collection": "stops", "id": "clinic", "isNew": false,
    "editedAt": 1767225500000, "fields": {"name": "New clinic"}, "label": "New clinic",
    "before": {"id": "clinic", "name": "Clinic", "lat": 51.46, "lng": -2.6, "isUnsent": false},
    "preview": {"name": "New clinic"},
    "refusal": {"message": "This stop was deleted", "field": null, "reason": "deleted", "offer": null}
  }]
}`;

let desk;
beforeEach(async () => {
  desk = await aDesk();
});

describe('an outbox of format 1', () => {
  beforeEach(async () => {
    await desk.addMember({ id: 'zoe', name: 'Zoë Sample' });
    await device.files.write(`outbox-${desk.admin.uid}-${desk.orgId}.json`, OUTBOX);
    await openApp(desk.admin);
  });

  it('has its waiting change sent', async () => {
    await eventually(() => desk.get('people', 'zoe'), { phone: '+441174960555' });
  });

  it('has its refused change shown', async () => {
    await tap(/Not everything was saved/);
    await sees('Refused: This stop was deleted');
  });
});

it('opens a stored session without a connection', async () => {
  const { uid, email } = desk.admin;
  await openApp(desk.admin);
  await listsAreSaved();
  await killApp();
  await device.secureStore.setItem(
    'voltpool.session',
    `{"user": {"uid": "${uid}", "email": "${email}", "access": "desk", "orgId": "${desk.orgId}",
      "role": "admin"}, "clockOffset": -12}`,
  );
  goOffline();

  await launch();

  await sees('Trips today');
});
