import { DAY } from '@voltpool/domain';
import { aDesk, anAccount, at, call, outside, services, setClock } from '../support/desk.js';

const INVITE = { email: 'nia@example.org', role: 'dispatcher' };
const MAIL_IS_DOWN = { mailer: { send: () => Promise.reject(new Error('Connection refused')) } };

let desk;
beforeEach(async () => {
  desk = await aDesk();
});

const accessOf = (account) => call('checkAccess', {}, account);

describe('inviting someone to the team', () => {
  it('mails the tidied address, naming who invites', async () => {
    await desk.call('inviteToTeam', { ...INVITE, email: ' Nia@Example.org ' });
    expect(outside.mails).toEqual([
      {
        to: 'nia@example.org',
        subject: 'Join Avon Hospital on Voltpool',
        text: expect.stringContaining(`Ada Admin (${desk.admin.email})`),
      },
    ]);
  });

  it('gives no access by itself', async () => {
    const nia = await anAccount(INVITE.email);
    await desk.call('inviteToTeam', INVITE);
    expect(await accessOf(nia)).toMatchObject({
      access: 'invited',
      orgId: null,
      role: null,
      invite: { organisationName: 'Avon Hospital', role: 'dispatcher' },
    });
  });

  it('keeps a failed send on show', async () => {
    expect(await call('inviteToTeam', INVITE, desk.admin, MAIL_IS_DOWN)).toMatchObject({
      isSent: false,
    });
    expect(await desk.list('invites')).toMatchObject([{ status: 'unsent' }]);
  });

  it('resends the one invite', async () => {
    await call('inviteToTeam', INVITE, desk.admin, MAIL_IS_DOWN);
    await desk.call('inviteToTeam', INVITE);
    expect(await desk.list('invites')).toMatchObject([{ status: 'sent' }]);
  });

  it('refuses someone who is already on it', async () => {
    await expect(
      desk.call('inviteToTeam', { ...INVITE, email: desk.dispatcher.email }),
    ).rejects.toThrow('already on the team');
  });

  it('refuses a sixth mail to one address in a day', async () => {
    for (let count = 0; count < 5; count += 1) await desk.call('inviteToTeam', INVITE);
    await expect(desk.call('inviteToTeam', INVITE)).rejects.toThrow('Too many invites');
    expect(outside.mails).toHaveLength(5);
  });
});

describe('answering an invite', () => {
  let nia;
  let inviteId;
  beforeEach(async () => {
    nia = await anAccount(INVITE.email);
    ({ inviteId } = await desk.call('inviteToTeam', INVITE));
  });

  const accept = (account) => call('acceptInvite', { inviteId }, account);

  it('leads to the desk on accepting', async () => {
    await accept(nia);
    expect(await accessOf(nia)).toMatchObject({ access: 'desk' });
  });

  it('gives the role’s claim on accepting', async () => {
    await accept(nia);
    await accessOf(nia);
    expect((await services.auth.getUser(nia.uid)).customClaims).toEqual({
      orgId: desk.orgId,
      role: 'dispatcher',
    });
  });

  it('leads to setup on declining', async () => {
    await call('declineInvite', { inviteId }, nia);
    expect(await accessOf(nia)).toMatchObject({ access: 'new' });
  });

  it.each(['acceptInvite', 'declineInvite'])('refuses %s from another address', async (name) => {
    const stranger = await anAccount('stranger@example.org');
    await expect(call(name, { inviteId }, stranger)).rejects.toThrow('no longer open');
  });

  it('is too late after 14 days', async () => {
    setClock(at('08:00') + 14 * DAY);
    await expect(accept(nia)).rejects.toThrow('no longer open');
  });

  it('is too late once it is withdrawn', async () => {
    await desk.call('withdrawInvite', { inviteId });
    await expect(accept(nia)).rejects.toThrow('no longer open');
  });

  it('does not let someone back in after removal', async () => {
    await accept(nia);
    await desk.call('removeFromTeam', { uid: nia.uid });
    await expect(accept(nia)).rejects.toThrow('no longer open');
  });

  it('is closed to another organisation’s admin', async () => {
    const { admin } = await aDesk();
    ({ inviteId } = await desk.call('inviteToTeam', { ...INVITE, email: admin.email }));
    await expect(accept(admin)).rejects.toThrow('already on an organisation’s team');
  });

  it('does not tell the inviter of another team', async () => {
    const { admin } = await aDesk();
    ({ inviteId } = await desk.call('inviteToTeam', { ...INVITE, email: admin.email }));
    await accept(admin).catch(() => {});
    expect(await desk.get('invites', inviteId)).toMatchObject({ status: 'sent' });
  });
});

describe('changing the team', () => {
  it('shuts out a removed admin whose token is still good', async () => {
    const second = await desk.addTeamMember('admin', 'Bo');
    await desk.call('removeFromTeam', { uid: second.uid });
    await expect(call('inviteToTeam', INVITE, second)).rejects.toThrow('No administrator access');
  });

  it('demotes at once', async () => {
    const second = await desk.addTeamMember('admin', 'Bo');
    await desk.call('changeRole', { uid: second.uid, role: 'dispatcher' });
    await expect(call('inviteToTeam', INVITE, second)).rejects.toThrow('Only an admin');
  });

  it('promotes a dispatcher', async () => {
    await desk.call('changeRole', { uid: desk.dispatcher.uid, role: 'admin' });
    expect(await accessOf(desk.dispatcher)).toMatchObject({ role: 'admin' });
  });

  it('withdraws a removed admin’s invites', async () => {
    const second = await desk.addTeamMember('admin', 'Bo');
    await call('inviteToTeam', INVITE, second);
    await desk.call('removeFromTeam', { uid: second.uid });
    expect(await desk.list('invites')).toEqual([]);
  });

  it.each([
    ['removeFromTeam', {}],
    ['changeRole', { role: 'dispatcher' }],
  ])('refuses %s for the last admin', async (name, input) => {
    await expect(desk.call(name, { uid: desk.admin.uid, ...input })).rejects.toThrow('last admin');
  });

  it('keeps one admin when two remove each other at once', async () => {
    const second = await desk.addTeamMember('admin', 'Bo');
    await Promise.allSettled([
      call('removeFromTeam', { uid: second.uid }, desk.admin),
      call('removeFromTeam', { uid: desk.admin.uid }, second),
    ]);
    const team = await desk.list('adminUsers');
    expect(team.filter(({ role }) => role === 'admin')).toHaveLength(1);
  });
});

describe('inviting a member or a driver', () => {
  it('mails them', async () => {
    const { id, email } = await desk.addMember();
    await desk.call('invitePerson', { personId: id }, desk.dispatcher);
    expect(outside.mails).toMatchObject([{ to: email }]);
  });

  it('does not count as an edit', async () => {
    const { id } = await desk.addMember();
    await desk.call('invitePerson', { personId: id });
    expect(await desk.get('people', id)).toMatchObject({ inviteStatus: 'sent', updatedAt: 0 });
  });

  it('keeps a failed send on show', async () => {
    const { id } = await desk.addDriver();
    await call('invitePerson', { personId: id }, desk.admin, MAIL_IS_DOWN);
    expect(await desk.get('people', id)).toMatchObject({ inviteStatus: 'unsent' });
  });

  it('refuses someone inactive', async () => {
    const { id } = await desk.addMember({ active: false });
    await expect(desk.call('invitePerson', { personId: id })).rejects.toThrow('is inactive');
  });
});

it('treats another organisation’s records as missing', async () => {
  const other = await aDesk();
  const { inviteId } = await other.call('inviteToTeam', INVITE);
  const attempts = {
    withdrawInvite: { inviteId },
    changeRole: { uid: other.dispatcher.uid, role: 'admin' },
    removeFromTeam: { uid: other.dispatcher.uid },
    invitePerson: { personId: (await other.addMember()).id },
  };
  for (const [name, input] of Object.entries(attempts)) {
    await expect(desk.call(name, input)).rejects.toThrow('no longer on file');
  }
});
