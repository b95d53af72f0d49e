import { dayOf } from '@/domain/common/days';
import { everySecond, fixAt } from '@testing/drives';
import { launch, pick, relaunch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addJob, servicesFor } from '@testing/services';
import { addTrip } from '@testing/trips';

const SET_OFF = new Date(2027, 0, 6, 8).getTime();
/** A mile every 100 seconds. */
const PACE = 16.09344;

async function onTheMileageTab() {
  const services = await servicesFor();
  let now = SET_OFF;
  services.clock.now = () => new Date(now).toISOString();
  const drive = async (from: number, to: number) => {
    for (const fix of everySecond(from, to, (second) => fixAt(second, second * PACE, 0, {}, SET_OFF))) {
      now = fix.time;
      await services.locator.report([fix]);
    }
  };
  const wait = (seconds: number) => void (now += seconds * 1000);
  const kill = async () => {
    await services.locator.stop();
    await relaunch(services);
    await tap('Mileage');
  };
  const stored = async () =>
    JSON.stringify(await services.connection.query('select * from current_measure', []));
  await launch(services);
  await tap('Mileage');
  return { services, drive, wait, kill, stored };
}

it('measures a drive across kills of the app, and keeps no position after Stop', async () => {
  const { services, drive, kill, stored } = await onTheMileageTab();
  await tap('Measure with GPS');
  await see('Waiting for GPS');
  await drive(0, 100);
  await see('1 mile');
  await kill();
  await see('1 mile');
  await drive(90, 250);
  await tap('Stop');
  await seeValue('Distance', '2.5');
  expect(services.locator.running).toBe(false);
  expect(await stored()).not.toMatch('latitude');

  await kill();
  await see('Trip not saved yet');
  await tap('Finish trip');
  await see('Claim: £1.38');
  await tap('Save trip');
  await see('To claim for 2026/27: £1.38');
  expect(await stored()).toBe('[]');
});

it('keeps the form of a discarded drive, and takes the next one', async () => {
  const { drive } = await onTheMileageTab();
  await tap('Add trip');
  await type('To', 'Quarry');
  await tap('Measure with GPS');
  await see('Measuring your trip');
  await drive(0, 100);
  await tap('Discard');
  await tap('Discard trip');
  await seeValue('Distance', '');
  await tap('Measure with GPS');
  await drive(101, 301);
  await tap('Stop');
  await seeValue('Distance', '2');
  await seeValue('To', 'Quarry');
  await see('Claim: £1.10');
});

it("measures from inside the form, in place of a job's last distance", async () => {
  const { services, drive } = await onTheMileageTab();
  await addTrip(services, { jobId: await addJob(services), toText: '2 Site Road, Leeds', returnTrip: true });
  await tap('Add trip');
  await tap(/^Job: /);
  await tap(/^Kitchen extension/);
  await seeValue('Distance', '10');
  await see('Car or van · There and back · 20 miles at 55p');
  await tap('Measure with GPS');
  await see('Measuring your trip');
  await drive(0, 200);
  await tap('Stop');
  await see('GPS measured 2 miles. Check the trip, then save it.');
  await see('Claim: £1.10');
  await tap('Km');
  await seeValue('Distance', '3.22');
  await see('Claim: £1.10');
  await seeValue('To', '2 Site Road, Leeds');
});

it('offers what was measured when part of the drive went unseen', async () => {
  const { drive } = await onTheMileageTab();
  await tap('Measure with GPS');
  await see('Measuring your trip');
  await drive(0, 100);
  await drive(490, 500);
  await tap('Stop');
  await see(/^GPS measured 5 miles, but missed part of the drive/);
  await seeValue('Distance', '5');
  await type('Distance', '6');
  await tap('Save trip');
  await see('To claim for 2026/27: £3.30');
  await seeNo('Trip not saved yet');
});

it('keeps the form across a restart while measuring', async () => {
  const { services, drive, kill, stored } = await onTheMileageTab();
  await tap('Add trip');
  await type('To', 'Mill Lane');
  await tap('Measure with GPS');
  await see('Measuring your trip');
  await type('Purpose', 'Survey');
  await drive(0, 20);
  await kill();
  await tap('Home');
  await see('GPS is on, measuring your trip.');
  await tap('Open trip');
  await tap('Stop');
  await seeValue('Purpose', 'Survey');
  await type('Distance', '6');
  await tap('Save trip');
  await see('Mill Lane, 6 Jan · 6 miles · Survey, £3.30');
  expect([services.locator.running, await stored()]).toEqual([false, '[]']);
});

it('stops GPS when a typed distance is saved in its place', async () => {
  const { services, stored } = await onTheMileageTab();
  await tap('Measure with GPS');
  await see('Measuring your trip');
  await tap('Add trip');
  await type('Distance', '6');
  await tap('Save trip');
  await tap('Stop GPS and save');
  await see('Trip, 6 Jan · 6 miles, £3.30');
  expect([services.locator.running, await stored()]).toEqual([false, '[]']);
});

it('keeps another journey’s form apart from the drive, and asks before it is lost', async () => {
  const { drive } = await onTheMileageTab();
  await tap('Measure with GPS');
  await see('Measuring your trip');
  await tap('Add trip');
  await see('GPS is on, measuring your trip.');
  await pick('Vehicle', 'motorcycle');
  await tap('Return trip');
  await tap('Back');
  await tap('Leave');
  await drive(0, 200);
  await tap('Stop');
  await see('Car or van · 2 miles at 55p');
});

it.each([
  [290, 'GPS measured 2 miles. Check the trip, then save it.'],
  [310, 'GPS measured 2 miles. Its last position was at 08:03. Change the distance if you went further.'],
  [86_400, /^GPS measured 2 miles. Its last position was at 08:03 on 6 Jan 2027\./],
])('says when the last position was, if it is over 5 minutes old: %i s', async (seconds, words) => {
  const { services, drive, wait, kill } = await onTheMileageTab();
  await tap('Measure with GPS');
  await see('Measuring your trip');
  await drive(0, 200);
  await services.locator.report(everySecond(201, 210, (second) => fixAt(second, 200 * PACE, 0, {}, SET_OFF)));
  wait(seconds);
  services.clock.day = dayOf(new Date(services.clock.now()));
  await kill();
  await tap('Stop');
  await see(words);
});

it('says to keep the app open where fixes stop out of sight, and discards a drive', async () => {
  const { services, stored } = await onTheMileageTab();
  services.locator.worksOutOfSight = false;
  await tap('Measure with GPS');
  await see(/^Keep this app open/);
  await tap('Discard');
  await tap('Discard trip');
  await see('Measure with GPS');
  expect([services.locator.running, await stored()]).toEqual([false, '[]']);
});

it.each([
  ['approximate', /^Only your approximate location/],
  ['off', /^Location is turned off/],
] as const)('measures nothing when location is %s', async (answer, words) => {
  const { services } = await onTheMileageTab();
  services.locator.answer = answer;
  await tap('Measure with GPS');
  await see(words);
  await seeValue('Distance', '');
  expect(services.locator.running).toBe(false);
});

it('leaves manual entry only after a refusal', async () => {
  const { services } = await onTheMileageTab();
  services.locator.answer = 'refused';
  await tap('Measure with GPS');
  await see(/^This app is not allowed/);
  await seeNo('Measure with GPS');
  await type('Distance', '4');
  await tap('Save trip');
  await see('To claim for 2026/27: £2.20');
  await seeNo('Measure with GPS');
  await tap('Allow GPS in settings');
  expect(services.locator.settingsOpened).toBe(1);
});
