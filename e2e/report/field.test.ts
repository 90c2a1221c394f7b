import { DAY_MS, lagosDate } from '@pollwitness/core/time/lagos';
import { postponeElections, setPracticeDay } from '@pollwitness/server/features/register/schedule';
import { clearOfMidnight } from '@pollwitness/server/testing/wait';
import { beforeAll, describe, expect, test } from 'vitest';
import { checkScreen } from '../harness/check-screen';
import { SAMPLE_SHEET } from '../harness/chromium';
import {
  chooseElection,
  chooseUnit,
  confirmReport,
  copySheet,
  draftReport,
  enterContactAndCode,
  fileReport,
  publish,
  signIn,
  stamped,
  takePhoto,
  typeFigures,
} from '../harness/observing';
import { withStage, writes } from './stage';

describe('on election day', () => {
  // The sample races are dated when the server starts, and the first test needs that day to last.
  beforeAll(() => clearOfMidnight());
  const stage = withStage();

  test('a phone in New York that thinks it is 2020 can choose today’s election, and is accepted', async () => {
    const phone = await stage.phone({ timezoneId: 'America/New_York', path: '/health' });
    await phone.page.clock.setSystemTime('2020-01-16T23:32:00Z');
    await phone.page.goto('/app/');
    await signIn(phone, stage.server);
    expect(await phone.part('countdown').textContent()).toContain('Today');
    const { payload } = await stage.record(await fileReport(phone));
    expect(payload).toMatchObject({ capturedAt: '2020-01-16T23:30:00Z', location: 'near' });
    await phone.sees(/17 Jan 2020, 00:30\sWAT/);
  });

  test('sheets photographed before sign-in survive a restart, and each Change returns to Review', async () => {
    const phone = await stage.phone();
    await phone.onboard();
    await phone.tap('Photograph now, finish later');
    await takePhoto(phone);
    await phone.tap('Photograph another sheet');
    await takePhoto(phone);
    await phone.tap('Finish later');
    await phone.page.reload();
    await expect.poll(() => phone.row('A photo with no unit yet').count(), { timeout: 30_000 }).toBe(2);
    await phone.button('Delete draft').first().click();
    await phone.tap('Delete');
    await phone.sees('Deleted.');

    await phone.row('A photo with no unit yet').click();
    await chooseUnit(phone, '37-01-01-001');
    await chooseElection(phone, 'area_council');
    await phone.tap('Use this photo');
    await phone.field('APC').fill('12.5');
    await phone.tap('Review report');
    await phone.sees('Type a whole number from 0 to 9,999,999');
    await typeFigures(phone, SAMPLE_SHEET);
    await phone.tap('Review report');
    await phone.part('warning-far_from_unit').waitFor();

    await phone.tap('Change: Polling unit');
    await chooseUnit(phone, '24-01-01-002');
    await chooseElection(phone, 'senate');
    await phone.tap('Change: Figures');
    await typeFigures(phone, { ...SAMPLE_SHEET, accredited: null });
    await phone.tap('Review report');
    await phone.tap('Change: Photo');
    await phone.tap('Retake');
    await takePhoto(phone);
    await phone.tap('Use this photo');
    await phone.tap('Sign in');
    await enterContactAndCode(phone, stage.server);

    const { payload, warnings } = await stage.record(await publish(phone));
    expect(payload).toMatchObject({
      unitCode: '24-01-01-002',
      electionId: 'demo-senate-24',
      accredited: null,
      figures: { APC: 120 },
    });
    expect(warnings).toEqual(['figure_missing']);
  });

  test('three reports wait for sign-in, a fourth is kept as a draft, and a deleted one is never sent', async () => {
    const phone = await stage.phone({ permissions: ['camera'] });
    await phone.onboard();
    await draftReport(phone, { unitCode: '24-01-01-003' });
    await phone.part('warning-location_unavailable').waitFor();
    for (const race of ['Senate', 'House of Representatives', 'Governorship']) {
      await confirmReport(phone);
      await stamped(phone, 'sign_in');
      await phone.tap(`Next sheet: ${race}`);
      await copySheet(phone, { ...SAMPLE_SHEET, figures: { LP: 300 } });
    }
    await phone.tap('Confirm and sign');
    await phone.sees('Three reports are already waiting');
    await phone.tap('Home');
    await phone.sees('3 reports are waiting to be sent');

    await phone.row('My reports').click();
    await phone.row('Senate: Lagos').click();
    await phone.tap('Delete report');
    await phone.tap('Delete');
    await phone.sees('2 reports are waiting to be sent');
    await phone.tap('Sign in to send');
    await enterContactAndCode(phone, stage.server);
    await expect.poll(() => phone.row('Published').count(), { timeout: 30_000 }).toBe(2);

    const { db } = stage.server.ctx;
    const rows = await db
      .selectFrom('records')
      .select(['id', 'election_id'])
      .where('unit_code', '=', '24-01-01-003')
      .orderBy('seq')
      .execute();
    expect(rows.map((row) => row.election_id)).toEqual(['demo-presidential', 'demo-house-24']);
    expect((await stage.record(rows[0].id)).payload).toMatchObject({
      lat: null,
      lng: null,
      location: 'unavailable',
    });
  });

  test('a second phone lists the first one’s report, is refused a duplicate, and mends it into a correction', async () => {
    const first = await stage.phone();
    const contact = await signIn(first, stage.server);
    const original = await fileReport(first);

    const phone = await stage.phone({ narrow: true });
    await signIn(phone, stage.server, contact);
    await draftReport(phone);
    await confirmReport(phone);
    await stamped(phone, 'failed');
    await phone.sees('Your account has already reported this sheet');
    await checkScreen(phone.page, 'refused');
    await phone.tap('Done');
    await phone.row('My reports').click();
    await phone.button('Correct this report').waitFor();
    await checkScreen(phone.page, 'other-phones');
    await phone.tap('See why');
    await phone.tap('Fix and send again');
    await phone.page.getByRole('switch', { name: 'Mark as a correction' }).click();
    await phone.page.getByRole('switch', { checked: true }).waitFor();
    expect(await stage.record(await publish(phone))).toMatchObject({
      refersToId: original,
      correctsAnotherKey: true,
    });
  });

  test('the way on from a new photo shows with no scrolling', async () => {
    const phone = await stage.phone();
    await phone.onboard();
    await phone.tap('Start report');
    await chooseUnit(phone, '24-01-01-001');
    await chooseElection(phone, 'presidential');
    await takePhoto(phone);
    const { y, height } = (await phone.button('Use this photo').boundingBox())!;
    expect(y + height).toBeLessThanOrEqual(phone.page.viewportSize()!.height);
  });

  test('deleting the account warns of a photographed draft that would go with it', async () => {
    const phone = await stage.phone();
    await signIn(phone, stage.server);
    await phone.tap('Photograph now, finish later');
    await takePhoto(phone);
    await phone.tap('Finish later');
    await phone.openTab('Help');
    await phone.row('Settings').click();
    await phone.tap('Delete account');
    expect(await phone.text(/will be lost/).innerText()).toContain('Unsent reports that will be lost: 1.');
  });

  test('the browser’s Back goes a step at a time, and cannot return to a signed report', async () => {
    const phone = await stage.phone();
    const { page } = phone;
    async function back(from: number, title: string) {
      await page.waitForFunction((depth) => history.state?.depth === depth, from);
      await page.goBack();
      await phone.at(title);
    }
    await signIn(phone, stage.server);
    await phone.openTab('Help');
    await back(1, 'Report a result sheet');
    await draftReport(phone);
    await phone.tap('Enlarge the photo');
    await back(6, 'Review and confirm');
    expect(await page.getByRole('dialog').count()).toBe(0);
    await back(5, 'Copy the figures');
    await phone.tap('Review report');
    await publish(phone);
    await back(1, 'Report a result sheet');
    expect(new URL(page.url()).pathname + new URL(page.url()).search).toBe('/app/');
  });

  test('a wrong code, no signal and a refused camera each say what to do next', async () => {
    const phone = await stage.phone({ permissions: [], narrow: true });
    await phone.onboard('signIn');
    await phone.field('Phone number').fill('+44 7700 900123');
    await phone.tap('Send code');
    await phone.sees('Codes go only to Nigerian numbers');
    await phone.field('Phone number').fill('0803 555 0101');
    await phone.context.setOffline(true);
    await phone.tap('Send code');
    await phone.sees('You can still photograph a sheet');
    await phone.context.setOffline(false);
    await phone.tap('Send code');
    await phone.at('Enter your code');
    const code = stage.server.codes.get('+2348035550101')!;
    await phone.field('6-digit code').fill(code === '000000' ? '111111' : '000000');
    await phone.tap('Sign in');
    await phone.sees('That code is wrong or too old');
    await phone.field('6-digit code').fill(code);
    await phone.tap('Sign in');

    await phone.tap('Photograph now, finish later');
    await phone.sees('Photos cannot come from the gallery');
    await checkScreen(phone.page, 'camera-denied');
    await phone.context.grantPermissions(['camera']);
    await phone.tap('Try again');
    await takePhoto(phone);
  });
});

describe('before election day', () => {
  const stage = withStage();

  test('the countdown and the practice day come from the server, and only practice is offered', async () => {
    await clearOfMidnight();
    const { ctx } = stage.server;
    const inDays = (days: number) => lagosDate(ctx.now() + days * DAY_MS);
    await postponeElections(ctx, { which: ['all'] }, inDays(10));
    await setPracticeDay(ctx, inDays(3));

    const phone = await stage.phone({ narrow: true });
    await phone.onboard();
    await phone.sees('In 10 days');
    await phone.sees(new RegExp(`National practice day: ${Number(inDays(3).slice(-2))} `));
    await phone.sees('Practice only, for now');
    expect(await phone.page.getByRole('switch').count()).toBe(0);
    await checkScreen(phone.page, 'countdown');
    await draftReport(phone);
    await confirmReport(phone);
    await phone.sees('PRACTICE – not published');
    expect(writes(phone)).toEqual([]);
  });
});
