import { expect, expectAccessible, shown, test } from './support/test';

const OFFICER = { settings: { mode: 'officer' } };

async function tap(page, ...ids) {
  for (const id of ids) await shown(page, id).click();
}

async function expectFine(page, code, amount) {
  await expect(shown(page, 'offence-code')).toHaveText(code);
  await expect(shown(page, 'offence-amount')).toHaveText(amount);
}

test.describe('speed', () => {
  test('a link gives the band and amount of its date', async ({ page, start }) => {
    await start('/tools/speed?limit=50&measured=68&area=inside&date=2026-06-15');
    await expect(shown(page, 'result')).toHaveText('18');
    await expectFine(page, '51/2-a-3', '6,000 TL');
    await expect(shown(page, 'band-strip')).toContainText('66–70 km/h');
    await tap(page, 'bands', 'steps');
    await expect(shown(page, 'band-row')).toHaveCount(10);
    await expectAccessible(page);

    await shown(page, 'date').fill('26.02.2026');
    await expect(shown(page, 'offence-code')).toHaveText('51/2-b');
  });

  test('the margin is free, and the regulation’s 10% is only an argument', async ({ page, start }) => {
    await start('/tools/speed?limit=50&measured=55&area=inside&date=2026-06-15');
    await expect(shown(page, 'verdict')).toHaveText('No fine up to 55 km/h');
    await expect(shown(page, 'offence-code')).toHaveCount(0);
    await shown(page, 'limit').fill('82');
    await shown(page, 'measured').fill('88');
    await expectFine(page, '51/2-a-1', '2,000 TL');
    await expect(shown(page, 'note-olderAllowance')).toBeVisible();
  });

  test('the place is never taken for a town unasked, and the answer says what becomes of the licence', async ({
    page,
    start,
  }) => {
    await start('/tools/speed?limit=120&measured=150');
    await expect(shown(page, 'offence-code')).toHaveText('51/2-b-4');
    await expect(shown(page, 'area-outside')).toBeChecked();
    await expect(shown(page, 'verdict')).toHaveText('Licence not taken');
    await shown(page, 'limit').fill('70');
    await expect(shown(page, 'verdict')).toHaveText('Choose where it was');
    await expect(shown(page, 'result')).toHaveText('80');
    await expect(shown(page, 'offence-code')).toHaveCount(0);
    await tap(page, 'area-inside');
    await expect(shown(page, 'verdict')).toHaveText('Licence taken 90 days');
    await expect(shown(page, 'probation-note')).toBeVisible();
  });

  test('vehicle, road and trailer give the limit, and an officer can log the result', async ({ page, start }) => {
    await start('/tools/speed?measured=95', OFFICER);
    await tap(page, 'area-outside', 'road-motorway', 'vehicle', 'vehicle-moped');
    await expect(shown(page, 'form-error')).toContainText('may not use a motorway');
    await tap(page, 'vehicle', 'vehicle-truck', 'trailer');
    await expect(shown(page, 'result')).toHaveText('15');
    await tap(page, 'add-to-stop');
    await expect(shown(page, 'stop')).toContainText('51/2-b-1');
  });
});

test.describe('overload', () => {
  test('the bands on 40,000 kg', async ({ page, start }) => {
    await start('/tools/overload?permitted=40.000&measured=42.000&date=2026-06-15');
    await expect(shown(page, 'result')).toHaveText('5');
    await expect(shown(page, 'offence-code')).toHaveCount(0);
    for (const [kg, code, amount] of [
      ['42.001', '65/1-b(a)', '10,000 TL'],
      ['46.200', '65/1-b(a)', '10,000 TL'],
      ['46.201', '65/1-b(b)', '20,000 TL'],
    ]) {
      await shown(page, 'measured').fill(kg);
      await expectFine(page, code, amount);
    }
    await expect(shown(page, 'result')).toHaveText('15.5');
  });

  test('a preset fills the weight, and the result says who pays and what to unload', async ({ page, start }) => {
    await start('/tools/overload?measured=25000&date=2026-06-15');
    await tap(page, 'preset', 'preset-18000');
    await expect(shown(page, 'total')).toHaveText('120,000 TL');
    await expect(shown(page, 'note-mustUnload')).toContainText('7,000 kg');
    await tap(page, 'consignor-several');
    await expect(shown(page, 'payer')).toHaveText('The operator’s fine');
    await expect(shown(page, 'total')).toHaveText('120,000 TL');
    await expectAccessible(page);
  });

  test('tonnes are read, and the answer is one total and one percentage', async ({ page, start }) => {
    await start('/tools/overload?permitted=40');
    const top = (await shown(page, 'measured').boundingBox()).y;
    await shown(page, 'measured').fill('46,5');
    await expect(shown(page, 'total')).toHaveText('51,132 TL');
    await expect(shown(page, 'payer')).toHaveText('Operator and sender');
    await expectFine(page, '65/1-b(b)', '25,566 TL');
    await expect(shown(page, 'result')).toHaveText('16.25');
    await expect(shown(page, 'overload')).not.toContainText(/15%|10\.72/);
    expect((await shown(page, 'measured').boundingBox()).y).toBe(top);
    await tap(page, 'consignor-operator');
    await expect(shown(page, 'total')).toHaveCount(0);
    await expectFine(page, '65/1-b(b)', '25,566 TL');
  });
});

test.describe('tachograph', () => {
  test('a day is one tap an entry, and 9 h 40 min is a breach only at home', async ({ page, start }) => {
    await start('/tools/tachograph');
    await tap(page, 'enter-270', 'enter-45', 'enter-270', 'kind-break', 'enter-45');
    await expect(shown(page, 'result')).toHaveText('0');
    await shown(page, 'duration').fill('40 dk');
    await shown(page, 'duration').press('Enter');
    await expect(shown(page, 'duration')).toBeFocused();
    await expect(shown(page, 'breach')).toContainText('18:30 Daily driving');
    await expectFine(page, '49/3-b-1', '3,834 TL');
    await expectAccessible(page);
    await tap(page, 'regime-international');
    await expect(shown(page, 'verdict')).toHaveText('May drive 20 min more');
  });

  test('every breach is logged, for the driver and the operator', async ({ page, start }) => {
    await start('/tools/tachograph', OFFICER);
    await expect(shown(page, 'tachograph')).toContainText('goods vehicles over 3,500 kg');
    await shown(page, 'duration').fill('5');
    await tap(page, 'enter-300', 'enter-45', 'enter-270');
    await expect(shown(page, 'result')).toHaveText('2');
    await expect(shown(page, 'total')).toHaveText('15,336 TL');
    await tap(page, 'add-to-stop');
    await expect(shown(page, 'offence-code')).toHaveText(['49/3-a-1', '49/3-b-1']);
    await expect(shown(page, 'total-amount')).toHaveText('15,336 TL');
    await expect(shown(page, 'operator-amount')).toHaveText('10,224 TL');
  });

  test('a record ends by now, a day to come is not fined, and an empty time is marked', async ({ page, start }) => {
    await start('/tools/tachograph');
    await tap(page, 'enter-240', 'kind-rest', 'enter-1440');
    await shown(page, 'duration').fill('5');
    await tap(page, 'enter-300');
    await expect(shown(page, 'date')).toHaveValue('04.01.2027');
    await expectFine(page, '49/3-a-1', '1,278 TL');
    await shown(page, 'date').fill('06.01.2027');
    await expect(shown(page, 'note-future')).toContainText('07.01.2027');
    await expect(shown(page, 'tachograph')).not.toContainText('TL');
    await shown(page, 'clock').fill('');
    await expect(shown(page, 'form-error')).toHaveText('Fill this in.');
    await expect(shown(page, 'clock')).toHaveAttribute('aria-invalid', 'true');
  });

  test('an ambiguous duration asks, and a wrong one says why', async ({ page, start }) => {
    await start('/tools/tachograph');
    await shown(page, 'duration').fill('4:75');
    await shown(page, 'duration').press('Enter');
    await expect(shown(page, 'form-error')).toContainText('such as 4:30');
    await shown(page, 'duration').fill('4.30');
    await shown(page, 'duration').press('Enter');
    await expect(shown(page, 'entry')).toHaveCount(0);
    await tap(page, 'enter-258');
    await expect(shown(page, 'entry')).toContainText('Driving 4 h 18 min');
  });

  test('entries can be repeated, changed, deleted and brought back, and leaving keeps them', async ({
    page,
    start,
  }) => {
    await start('/tools/tachograph');
    await tap(page, 'enter-240', 'kind-rest', 'enter-660', 'repeat-day');
    await expect(shown(page, 'entry')).toHaveCount(4);
    await shown(page, 'entry-edit').first().click();
    await shown(page, 'duration').fill('5');
    await tap(page, 'enter-300');
    await expect(shown(page, 'breach')).toHaveCount(1);
    await shown(page, 'entry-remove').first().click();
    await expect(shown(page, 'breach')).toHaveCount(0);
    await tap(page, 'undo-entry');
    await expect(shown(page, 'breach')).toHaveCount(1);
    await tap(page, 'back');
    await expect(shown(page, 'home')).toBeVisible();
    await page.goto('/tools/tachograph');
    await expect(shown(page, 'entry')).toHaveCount(4);
  });
});

test('brake marks give one minimum, from a friction or a surface', async ({ page, start }) => {
  await start('/tools/brake?distance=20&friction=0,6');
  await expect(shown(page, 'result')).toHaveText('55.2');
  await shown(page, 'friction').fill('');
  await expect(shown(page, 'result')).toHaveText('52.9');
  await tap(page, 'surface-ice', 'grade-downhill');
  await shown(page, 'slope').fill('30');
  await expect(shown(page, 'form-error')).toContainText('would not stop');
  await expect(shown(page, 'result')).toHaveCount(0);
});

test('alcohol: probation, the hourly addition and the ladder', async ({ page, start }) => {
  await start('/tools/alcohol?value=0,38&date=2026-09-15');
  await expect(shown(page, 'note-stillUnfit')).toBeVisible();
  await expect(shown(page, 'alcohol')).not.toContainText(/safe/i);
  await tap(page, 'probation');
  await expect(shown(page, 'note-probationLost')).toBeVisible();
  await expect(shown(page, 'offence-code')).toHaveCount(0);
  await tap(page, 'crash');
  await shown(page, 'delay').fill('80');
  await expect(shown(page, 'result')).toHaveText('0.58');
  await expectFine(page, '48/5', '25,000 TL');
  await tap(page, 'occurrence-3');
  await expectFine(page, '48/5', '150,000 TL');
  await expect(shown(page, 'verdict')).toHaveText('Probationary licence cancelled');
  await expect(shown(page, 'alcohol')).not.toContainText('25,000');
  await expectAccessible(page);
  await shown(page, 'delay').fill('');
  await shown(page, 'value').fill('0,00');
  await expect(shown(page, 'result')).toHaveText('0.00');
});

test('age gives the classes, and the day on which the next ones open', async ({ page, start }) => {
  await start('/tools/age');
  await shown(page, 'born').fill('07012009');
  await expect(shown(page, 'result')).toHaveText('17');
  await expect(shown(page, 'age-16')).toContainText('Old enough');
  await expect(shown(page, 'age-18')).toContainText('From 07.01.2027');
  await expectAccessible(page);
  await shown(page, 'date').fill('01.01.2008');
  await expect(shown(page, 'form-error')).toHaveText('This is before the birth on 07.01.2009.');
  await shown(page, 'born').fill('07.01.2010');
  await expect(shown(page, 'form-error')).toContainText('This is after 01.01.2008');
  await expect(shown(page, 'born')).toHaveAttribute('aria-invalid', 'true');
});

test('zero, negative and absurd values get a message at the field', async ({ page, start }) => {
  await start('/tools');
  for (const link of [
    'speed?limit=0&measured=80',
    'speed?limit=50&measured=-80',
    'speed?limit=50&measured=80&area=moon',
    'speed?limit=50&measured=80&date=2030-01-01',
    'overload?permitted=0&measured=42000',
    'overload?permitted=40000&measured=1e9',
    'brake?distance=abc&friction=0.6',
    'alcohol?value=51',
    'age?born=31.02.2000',
  ]) {
    await page.goto(`/tools/${link}`);
    await expect(shown(page, 'form-error'), link).toHaveCount(1);
    await expect(shown(page, 'result'), link).toHaveCount(0);
    await expect(page.locator('body')).not.toContainText(/NaN|Infinity|undefined/);
  }
});

test('a number is not refused while its first digits are typed', async ({ page, start }) => {
  await start('/tools/speed?measured=60');
  await expect(shown(page, 'measured')).toBeVisible();
  await page.clock.pauseAt('2027-01-06T11:00:00+03:00');
  await shown(page, 'limit').fill('3');
  await expect(shown(page, 'form-error')).toHaveCount(0);
  await page.clock.resume();
  await expect(shown(page, 'form-error')).toHaveText('This must be at least 5.');
});

test.describe('at midnight', () => {
  for (const [tool, field, typed] of [
    ['speed', 'measured', '88'],
    ['overload', 'measured', '46.201'],
    ['alcohol', 'value', '0,62'],
    ['age', 'born', '01.03.2007'],
  ]) {
    test(`${tool} keeps what was typed and moves to the new day`, async ({ page, start }) => {
      await start(`/tools/${tool}`, { now: '2026-12-31T23:58:00+03:00' });
      await shown(page, field).fill(typed);
      await page.clock.fastForward('03:00');
      await expect(shown(page, 'date')).toHaveValue('01.01.2027');
      await expect(shown(page, field)).toHaveValue(typed);
    });
  }

  test('a typed day stays, and so does its amount', async ({ page, start }) => {
    await start('/tools/speed?measured=68', { now: '2026-12-31T23:58:00+03:00' });
    await shown(page, 'date').fill('30.12.2026');
    await page.clock.fastForward('03:00');
    await shown(page, 'measured').fill('69');
    await expect(shown(page, 'result')).toHaveText('19');
    await expectFine(page, '51/2-a-3', '6,000 TL');
  });
});
