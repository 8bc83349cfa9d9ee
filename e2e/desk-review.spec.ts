import {badgeApi, documentApi, holderApi, privacyApi, reviewApi, verificationApi} from '@badge/contract';
import type {Page} from '@playwright/test';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {
  AWKWARD,
  confirm,
  confirmThroughLostReply,
  expectAwkwardText,
  field,
  loseReplies,
  openHolder,
  openTab,
  press,
  REVIEWER,
  row,
  shown,
  toasted,
} from './deskScreens';
import {button, expect, heading, t, test} from './support';

/** Taps where Approve is, with these pauses, whatever comes under the finger. */
async function tapApprove(page: Page, pauses: number[]) {
  const {x = 0, y = 0} = (await button(page, t('desk_approve')).boundingBox()) ?? {};
  for (const pause of pauses) {
    await page.mouse.click(x + 40, y + 20);
    await page.waitForTimeout(pause);
  }
}

// A decision leads to the next case, so each test starts with an empty queue.
test.beforeEach(async ({api}) => {
  const reviewer = await api.signIn(REVIEWER);
  for (const {userId} of (await reviewer.call(reviewApi.cases, {query: {limit: 100}})).items)
    await reviewer.call(reviewApi.reject, {params: {userId}, body: {reason: 'Left by another test'}});
});

test('a reviewer works through the queue by keyboard, and is told when a colleague was first', async ({page, api, signIn}) => {
  await api.standIn({scores: {ocr: 0.7}});
  const [first, second, third] = [await api.applicant('manual_review'), await api.applicant('manual_review'), await api.applicant('manual_review')];
  await page.setViewportSize({width: 1280, height: 800});
  const reviewer = await signIn(page, REVIEWER);
  await expect(row(page, t('finding_card_unclear'))).toContainText([first.email, second.email, third.email]);
  await expect(shown(page, t('cases_total', {total: 3}))).toBeVisible();

  await button(page, t('cases_start')).press('Enter');
  await expect(shown(page, '70%')).toBeVisible();
  const picture = (place: string) => button(page, t('picture_enlarge', {name: t(`picture_${place}`)}));
  await expect(shown(page, `${t('picture_cnie_front')} · ${t('case_doubt')}`)).toBeVisible();
  const [onCard, selfie] = [await picture('card_portrait').boundingBox(), await picture('selfie').boundingBox()];
  expect([onCard?.y, onCard?.height]).toEqual([selfie?.y, selfie?.height]);
  expect(selfie?.height).toBeGreaterThan(300);
  await picture('cnie_front').click();
  const enlarged = page.getByRole('dialog').getByRole('img', {name: t('picture_cnie_front')});
  await press(page, 'picture_zoom_in');
  await expect.poll(async () => (await enlarged.boundingBox())?.width).toBe(2560);
  await press(page, 'close');

  await page.keyboard.press('c');
  await field(page, 'given_names').fill('SALMA NOUR');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('dialog')).toContainText('SALMA NOUR');
  await page.keyboard.press('Enter');
  await expect(shown(page, second.email)).toBeVisible();
  expect(await first.call(badgeApi.badge)).toMatchObject({status: 'active', name: 'SALMA NOUR EL FICTIFI'});

  await page.keyboard.press('s');
  await expect(shown(page, third.email)).toBeVisible();
  await page.keyboard.press('r');
  await expect(heading(page, t('case_reject_title'))).toBeVisible();
  await page.keyboard.press('Enter');
  await expect(shown(page, t('field_required'))).toBeVisible();
  await field(page, 'case_own_words').fill(AWKWARD);
  await page
    .getByRole('dialog')
    .getByRole('button', {name: t('desk_reject')})
    .focus();
  await page.keyboard.press('2');
  await page.keyboard.press('Enter');
  await expect(shown(page, second.email)).toBeVisible();
  expect((await third.call(verificationApi.status)).reviewerNote).toBe(`La carte a expiré. Utilisez une carte valide.\n${AWKWARD}`);

  await expect.poll(async () => (await reviewer.call(reviewApi.cases, {query: {}})).total).toBe(1);
  await page.waitForLoadState('networkidle');
  await page.keyboard.press('a');
  await reviewer.call(reviewApi.reject, {params: {userId: second.user.id}, body: {reason: 'Elsewhere'}});
  await page.keyboard.press('Enter');
  await expect(shown(page, t('error_already_decided'))).toBeVisible();
  await press(page, 'desk_to_list');
  await expect(shown(page, t('cases_none'))).toBeVisible();

  await openTab(page, 'audit');
  for (const action of ['case_approved', 'case_rejected', 'case_opened']) await expect(shown(page, t(`audit_${action}`))).toBeVisible();
  await expect(shown(page, 'Elsewhere')).toBeVisible();
  const {items} = await reviewer.call(privacyApi.audit, {query: {}});
  expect(items.filter(({holder}) => holder === 'SALMA NOUR EL FICTIFI').map(({action}) => action)).toEqual([
    'badge_activated',
    'case_approved',
    'case_opened',
  ]);
});

test('a passport and a portrait are approved at the counter, through lost replies', async ({page, api, signIn}) => {
  const holder = await api.register();
  await holder.call(verificationApi.askForPerson, {body: {cause: 'no_cnie', note: AWKWARD}});
  const reviewer = await signIn(page, REVIEWER);
  await openHolder(page, holder.email);
  await press(page, 'holder_open_case');
  await expectAwkwardText(page);
  await press(page, 'desk_approve');
  // The given names may be empty, for a person with a single name.
  await expect(page.getByText(t('field_required'))).toHaveCount(4);

  await openTab(page, 'document_passport');
  const typed = {
    case_country: 'sen',
    surname: 'Bénïcien <b>x</b>',
    given_names: 'Zoé =1+1',
    case_document_number: 'pq ٩٠٨172',
    birth_date: '31/2/2003',
    case_document_expiry: '06052099',
  };
  for (const [key, text] of Object.entries(typed)) await field(page, key).fill(text);
  await expect(shown(page, t('case_date_invalid'))).toBeVisible();
  await press(page, 'back');
  await confirm(page, 'cancel');
  await expect(page.getByRole('dialog')).toHaveCount(0);

  await press(page, 'case_take_portrait');
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press(page, 'photo_choose')]);
  await chooser.setFiles({name: 'portrait.jpg', mimeType: 'image/jpeg', buffer: await drawPortrait(5)});
  await loseReplies(page, /\/portrait$/);
  await press(page, 'photo_use');

  await field(page, 'birth_date').fill('9/4/2063');
  await page.keyboard.press('Enter');
  await confirm(page, 'desk_approve');
  await expect(shown(page, t('error_birth_date_impossible'))).toBeVisible();
  await confirm(page, 'cancel');
  await field(page, 'birth_date').fill('9/4/2003');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('dialog')).toContainText(/Passeport.*SEN.*9 avril 2003.*6 mai 2099/);
  await confirmThroughLostReply(page, 'desk_approve', /\/approve$/);
  await toasted(page, 'audit_case_approved');
  await expect(shown(page, t('standing_active'))).toBeVisible();
  const approved = await reviewer.call(holderApi.holder, {params: {userId: holder.user.id}});
  expect(approved).toMatchObject({status: 'active', documentType: 'passport', country: 'SEN', idNumber: 'PQ908172'});
  expect((await holder.call(documentApi.list)).items).toHaveLength(1);

  await press(page, 'back');
  for (const q of ['BENICIEN zoe', 'pq908172', holder.email.toUpperCase()]) {
    await field(page, 'holders_search').fill('%');
    await expect(shown(page, t('holders_none'))).toBeVisible();
    await field(page, 'holders_search').fill(q);
    await expect(row(page, '@demo.test')).toContainText(['Zoé =1+1 Bénïcien <b>x</b>']);
    await expect(row(page, '@demo.test')).toHaveCount(1);
  }
});

test("no tapping revokes another holder's badge until the box with that holder's name is ticked", async ({page, api, signIn}) => {
  await api.standIn({card: {idNumber: 'DK700100'}});
  const owner = await api.verifiedHolder();
  const newcomer = await api.applicant('manual_review');
  await signIn(page, REVIEWER);
  await row(page, newcomer.email).click();
  await expect(shown(page, owner.email)).toBeVisible();

  await tapApprove(page, [120, 250, 400, 400, 0]);
  await expect(heading(page, t('case_replace_title'))).toBeVisible();
  await expect(button(page, t('desk_replace'))).toBeDisabled();
  expect((await owner.call(badgeApi.badge)).status).toBe('active');

  await page.getByRole('checkbox', {name: owner.email}).click();
  await confirmThroughLostReply(page, 'desk_replace', /\/approve$/);
  await expect(shown(page, t('cases_none'))).toBeVisible();
  expect([(await owner.call(badgeApi.badge)).status, (await newcomer.call(badgeApi.badge)).status]).toEqual(['revoked', 'active']);
});

test('a double tap on Approve only opens the question, and an appeal shows the rejection whose reply was lost', async ({page, api, signIn}) => {
  await api.standIn({scores: {ocr: 0.7}});
  const holder = await api.applicant('manual_review');
  const reviewer = await signIn(page, REVIEWER);
  await row(page, holder.email).click();
  await tapApprove(page, [200, 0]);
  await confirm(page, 'cancel');
  expect((await holder.call(verificationApi.status)).status).toBe('manual_review');

  await press(page, 'desk_reject');
  await field(page, 'case_own_words').fill('Blurred card');
  await confirmThroughLostReply(page, 'desk_reject', /\/reject$/);
  await toasted(page, 'audit_case_rejected');

  await reviewer.call(holderApi.revoke, {params: {userId: holder.user.id}, body: {reason: 'Forged diploma'}});
  await holder.call(verificationApi.askForPerson, {body: {cause: 'rejected'}});
  await field(page, 'cases_search').fill(holder.email);
  await row(page, holder.email).click();
  for (const text of ['Blurred card', t('case_badge_revoked'), 'Forged diploma']) await expect(shown(page, text)).toBeVisible();
});

test('a doubtful portrait is shown beside the verified face, then refused or put on the badge, through lost replies', async ({page, api, signIn}) => {
  const holders = {reject: await api.verifiedHolder(), approve: await api.verifiedHolder()};
  await api.standIn({scores: {face: 0.4}});
  const upload = {form: {kind: 'portrait'}, file: await drawPortrait(5)} as const;
  const sent = {reject: await holders.reject.call(documentApi.upload, upload), approve: await holders.approve.call(documentApi.upload, upload)};
  const reviewer = await signIn(page, REVIEWER);
  await openTab(page, 'portraits');

  for (const decision of ['reject', 'approve'] as const) {
    const {email, user} = holders[decision];
    await row(page, email).click();
    for (const key of ['picture_new_portrait', 'picture_reference']) await expect(button(page, t('picture_enlarge', {name: t(key)}))).toBeVisible();
    await press(page, `desk_${decision}`);
    await confirmThroughLostReply(page, `desk_${decision}`, new RegExp(`/${decision}$`));
    await expect(heading(page, t('portraits'))).toBeVisible();
    await expect(row(page, email)).toHaveCount(0);
    const {status, portraitId} = await reviewer.call(holderApi.holder, {params: {userId: user.id}});
    expect([status, portraitId === sent[decision].id]).toEqual(['active', decision === 'approve']);
  }
});
