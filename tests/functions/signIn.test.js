import { aDesk, anAccount, at, call, outside, services, setClock } from '../support/desk.js';
import { codeIn } from '../support/inbox.js';

const email = 'zoe@example.org';

async function askForCode() {
  await call('sendSignInCode', { email });
  return codeIn(outside.mails.at(-1));
}

const redeem = (code) => call('redeemSignInCode', { email, code });
const otherThan = (code) => (code === '000000' ? '000001' : '000000');
const guessWrongly = (code, times) =>
  Promise.all(
    Array.from({ length: times }, () => redeem(otherThan(code)).catch(({ message }) => message)),
  );

describe('a sign-in code', () => {
  it('gives a token', async () => {
    expect(await redeem(await askForCode())).toEqual({ token: expect.any(String) });
  });

  it('is not stored as it was sent', async () => {
    const code = await askForCode();
    const [stored] = (await services.db.collection('signInCodes').get()).docs;
    expect(Object.values(stored.data()).join(' ')).not.toMatch(new RegExp(`\\b${code}\\b`));
  });

  it('is worthless without the secret', async () => {
    const code = await askForCode();
    const codeSecret = () => 'another secret';
    await expect(
      call('redeemSignInCode', { email, code }, undefined, { codeSecret }),
    ).rejects.toThrow('no longer works');
  });

  it('works once', async () => {
    const code = await askForCode();
    await redeem(code);
    await expect(redeem(code)).rejects.toThrow('no longer works');
  });

  it('expires after 10 minutes', async () => {
    const code = await askForCode();
    setClock(at('08:10'));
    await expect(redeem(code)).rejects.toThrow('no longer works');
  });

  it('survives four wrong guesses', async () => {
    const code = await askForCode();
    await guessWrongly(code, 4);
    expect(await redeem(code)).toHaveProperty('token');
  });

  it('has only five of 30 racing guesses evaluated', async () => {
    const answers = await guessWrongly(await askForCode(), 30);
    expect(answers.filter((answer) => answer === 'That code is not right')).toHaveLength(5);
  });
});

describe('an address', () => {
  async function useUpTheDaysSends() {
    for (let sent = 0; sent < 20; sent += 1) await askForCode();
  }

  it('gets at most 20 codes a day', async () => {
    await useUpTheDaysSends();
    await expect(askForCode()).rejects.toThrow('Too many codes');
  });

  it('gets codes again the next day', async () => {
    await useUpTheDaysSends();
    setClock(at('08:00', '2027-03-02'));
    expect(await askForCode()).toHaveLength(6);
  });

  it('is locked for the day by 20 failures', async () => {
    for (let round = 0; round < 4; round += 1) {
      const code = await askForCode();
      for (let guess = 0; guess < 5; guess += 1) await guessWrongly(code, 1);
    }
    await expect(askForCode()).rejects.toThrow('Too many wrong codes');
  });

  it('gets the same answer whether it is known or not', async () => {
    const { admin } = await aDesk();
    expect(await call('sendSignInCode', { email: admin.email })).toEqual(
      await call('sendSignInCode', { email }),
    );
  });

  it('is told when the mail could not be sent', async () => {
    const mailer = { send: () => Promise.reject(new Error('SMTP is down')) };
    await expect(call('sendSignInCode', { email }, undefined, { mailer })).rejects.toThrow(
      'could not be sent',
    );
  });

  it('does not inherit an unverified account that someone else made for it', async () => {
    const squatter = await services.auth.createUser({ email, password: 'not hers' });
    await redeem(await askForCode());
    expect((await services.auth.getUserByEmail(email)).uid).not.toBe(squatter.uid);
  });
});

describe('after signing in', () => {
  const accessOf = async (account) => (await call('checkAccess', {}, account)).access;

  it('a dispatcher goes to the desk', async () => {
    expect(await accessOf((await aDesk()).dispatcher)).toBe('desk');
  });

  it('a member has no access', async () => {
    await (await aDesk()).addMember({ email });
    expect(await accessOf(await anAccount(email))).toBe('none');
  });

  it('a removed admin has no access', async () => {
    const desk = await aDesk();
    const removed = await desk.addTeamMember('admin', 'Bo');
    await desk.call('removeFromTeam', { uid: removed.uid });
    expect(await accessOf(removed)).toBe('none');
  });

  it('anyone else goes to setup', async () => {
    expect(await accessOf(await anAccount(email))).toBe('new');
  });
});
