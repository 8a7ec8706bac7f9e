import { organisationSchema, pick } from '@voltpool/domain';
import { ORGANISATION } from '@voltpool/domain/testing/builders.js';
import { aDesk, anAccount, call, services } from '../support/desk.js';

const fields = pick(ORGANISATION, Object.keys(organisationSchema.shape));

describe('setting up an organisation', () => {
  it('gives its founder the admin claim', async () => {
    const founder = await anAccount('zoe@example.org');
    const { orgId } = await call('setUpOrganisation', fields, founder);
    await call('checkAccess', {}, founder);
    expect((await services.auth.getUser(founder.uid)).customClaims).toEqual({
      orgId,
      role: 'admin',
    });
  });

  it('survives a double tap', async () => {
    const founder = await anAccount('zoe@example.org');
    await Promise.all([1, 2].map(() => call('setUpOrganisation', fields, founder)));
    expect((await services.db.collection('organisations').get()).size).toBe(1);
  });
});

describe('saving settings', () => {
  it('changes only the fields that were sent', async () => {
    const desk = await aDesk({ costPerHour: 30 });
    await desk.call('saveSettings', { costPerKm: '0,75' });
    expect(await desk.get('organisations', desk.orgId)).toMatchObject({
      costPerKm: 0.75,
      costPerHour: 30,
    });
  });

  it('saves no depot that is too far from a route', async () => {
    const desk = await aDesk();
    await desk.addRoute();
    await expect(desk.call('saveSettings', { depotLat: -51.45 })).rejects.toThrow(
      'North loop is over 999 km long',
    );
    expect(await desk.get('organisations', desk.orgId)).toMatchObject({ depotLat: 51.45 });
  });

  it.each([{ timeZone: 'Asia/Tokyo' }, { currency: 'JPY' }])(
    'refuses %j once there are trips',
    async (change) => {
      const desk = await aDesk();
      await desk.book('solo');
      await expect(desk.call('saveSettings', change)).rejects.toThrow(
        'is fixed once there are trips',
      );
    },
  );
});
