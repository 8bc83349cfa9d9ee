import {mkdir, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {makeSpecimen, type Specimen} from '../../src/specimens';
import {httpClient} from '../support/client';
import {installCommand} from '../support/command';
import {POSTGRES_URL} from '../support/database';
import {FACE_DATA, london, mapInOrder} from '../support/faces/data';
import {sittingOf} from '../support/faces/sitting';
import {prepareSite} from '../support/site';
import {eventually, withSteps} from './applicants';

describe.runIf(POSTGRES_URL && FACE_DATA).each(['demo', 'serve'])('`%s` on the real models, with ID numbers and photos on its roster', mode => {
  const always = mode === 'serve' ? ['specimen'] : [];
  let command, site, server, reviewer, institutionId, sitting;
  /** All show the applicant's face. The first four are on the roster, in order. */
  let cards: Specimen[];

  const signIn = async (path: string, details: {email: string}) => {
    const nobody = httpClient(server.url);
    await nobody.post(path, details);
    const code = await eventually(() => /\b\d{6}\b/.exec(site.relay.inbox.findLast(({recipients}) => recipients.includes(details.email)).text)[0]);
    const {token, user} = (await nobody.post('/auth/code', {email: details.email, code})).body;
    return {...httpClient(server.url, token), id: user.id};
  };

  beforeAll(async () => {
    const [applicant, friend] = london();
    sitting = await sittingOf(applicant);
    cards = await mapInOrder([0, 1, 2, 3, 4], seed =>
      makeSpecimen({seed, portrait: applicant.smiling, fields: {idNumber: `BK${412345 + 1111 * seed}`}}),
    );
    command = await installCommand();
    site = await prepareSite(command);
    server = await command.start(mode, site.env);

    const lines = cards
      .slice(0, 4)
      .map(({fields}, line) => `s${line}@uni.test,student,100${line},${fields.surname},${fields.givenNames},${fields.idNumber}`);
    await writeFile(join(command.folder, 'roster.csv'), ['email,role,number,surname,given names,id number', ...lines].join('\n'));
    await mkdir(join(command.folder, 'photos'));
    await writeFile(join(command.folder, 'photos/1000.jpg'), applicant.smiling);
    await writeFile(join(command.folder, 'photos/1003.jpg'), friend.smiling);
    for (const typed of [
      'institution add --code UNI --name Fictive --roster --contact dpo@uni.test',
      `roster import roster.csv --institution UNI --photos photos --valid-until ${new Date().getFullYear() + 1}-08-31`,
      'user add reviewer@uni.test --institution UNI --role reviewer',
    ]) {
      expect(await command.run(typed.split(' '), site.env)).toMatchObject({status: 0});
    }
    institutionId = (await httpClient(server.url).get('/institutions')).body.find(({code}) => code === 'UNI').id;
    reviewer = await signIn('/auth/signin', {email: 'reviewer@uni.test'});
  });
  afterAll(async () => {
    await command.remove();
    await site.close();
  });

  const apply = async (line: number, {front, back, fields}: Specimen) => {
    const holder = withSteps(await signIn('/auth/register', {email: `s${line}@uni.test`, institutionId, role: 'student'}));
    expect((await holder.readCard(front, back)).body).toEqual(fields);
    await holder.submit(await holder.finishChallenge(prompt => sitting[prompt]), fields);
    const {status} = await holder.decision();
    return {status, reasons: (await reviewer.get('/review/cases')).body.items.find(({userId}) => userId === holder.id)?.reasons};
  };

  test('finds nothing against the listed card, except that `serve` sees a specimen', async () => {
    expect(await apply(0, cards[0])).toEqual(mode === 'demo' ? {status: 'approved'} : {status: 'manual_review', reasons: ['specimen']});
  });

  test.each([
    ['another card', 1, 4],
    ["a classmate's card", 2, 1],
    ["the right card with another face than the registrar's photo", 3, 3],
  ])('sends %s to review', async (_, line, card) => {
    expect(await apply(line, cards[card])).toEqual({status: 'manual_review', reasons: ['roster_mismatch', ...always]});
  });
});
