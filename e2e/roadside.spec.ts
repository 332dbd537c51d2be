import { expect, expectAccessible, shown, test } from './support/test';

const officer = { settings: { mode: 'officer' } } as const;

test('a card tells an officer what to do, and each step opens its article', async ({ page, start }) => {
  await start('/tools', officer);
  await shown(page, 'menu-Procedures').click();
  await expect(shown(page, 'procedure-row')).toHaveCount(14);
  await shown(page, 'procedure-row').filter({ hasText: 'Refusing' }).click();
  await expect(shown(page, 'procedure-vehicle')).toContainText('Sahibine');
  await expect(shown(page, 'procedure-paper').nth(1)).toContainText('Geri Alma Tutanağı');
  const first = shown(page, 'procedure-step').first();
  await expect(first).toContainText('belgeyi 5 yıl geri alın');
  await expectAccessible(page);
  await first.getByText('KTK m. 48/9').click();
  await expect(page).toHaveURL(/legislation\/2918\/48/);
});

test('smart search finds a card, and a driver reads it as what will happen', async ({ page, start }) => {
  await start('/search?q=alkollü sürücünün aracı kime teslim edilir');
  await shown(page, 'search-result')
    .filter({ hasText: /Drink-driving.*Savcıya bildirim/ })
    .first()
    .click();
  await expect(shown(page, 'procedure').getByRole('heading', { name: 'What will happen' })).toBeVisible();
  await expect(shown(page, 'procedure-step').nth(2)).toContainText('mahkemeye başvurabilirsiniz');
  await page.goto('/procedures/nothing');
  await expect(shown(page, 'not-found')).toBeVisible();
});

test('missing papers are totalled by party, outlast a reload and go to the stop', async ({ page, start }) => {
  await start('/haulage', officer);
  await expect(shown(page, 'missing-permit')).toContainText('K1');
  await expect(shown(page, 'old-regulation')).toContainText('2023');
  await shown(page, 'haul').click();
  await shown(page, 'dangerous-tank').click();
  for (const paper of ['permit', 'src', 'transport-document']) await shown(page, `missing-${paper}`).click();
  // 5,614 + 720; 27,269 + 13,634 + 6,046
  await expect(shown(page, 'driver-total')).toHaveText('6,334 TL');
  await expect(shown(page, 'operator-total')).toHaveText('46,949 TL');
  await expect(shown(page, 'sender-total')).toHaveText('6,046 TL');
  await expectAccessible(page);
  await page.reload();
  await expect(shown(page, 'haulage-total')).toHaveText('59,329 TL');
  await shown(page, 'add-to-stop').click();
  await expect(shown(page, 'total-amount')).toHaveText('59,329 TL');

  await shown(page, 'back').click();
  await expect(shown(page, 'haulage-total')).toHaveText('0 TL');
  await shown(page, 'missing-tachograph').click();
  await shown(page, 'add-to-stop').click();
  // 95,872 for the driver and twice that for the operator
  await expect(shown(page, 'total-amount')).toHaveText('346,945 TL');
});

test('ticks stay where the stop has no room for their offences', async ({ page, start }) => {
  const missing = 'licence,src,tachograph,src5,adr-approval,tmfb,transport-document,instructions,orange-plates';
  const link = `/haulage?dangerous=tank&missing=${missing}`;
  await start(link, officer);
  for (let fitting = 0; fitting < 2; fitting++) {
    await shown(page, 'add-to-stop').click();
    await expect(shown(page, 'save')).toBeVisible();
    await page.goto(link);
  }
  await shown(page, 'add-to-stop').click();
  await expect(page.getByTestId('toast-error')).toContainText('50');
  await expect(shown(page, 'missing-src5')).toBeChecked();
});

test('a load in transit takes no sender’s fine to the stop', async ({ page, start }) => {
  await start('/haulage?route=foreign&dangerous=tank&missing=transport-document', officer);
  await expect(shown(page, 'sender-total')).toHaveText('6,046 TL');
  await shown(page, 'haul').click();
  await shown(page, 'transit').click();
  await expect(shown(page, 'sender-total')).toHaveText('0 TL');
  await page.reload();
  await expect(shown(page, 'haul')).toContainText('In transit');
  await shown(page, 'add-to-stop').click();
  await expect(shown(page, 'offence-code')).toHaveText(['TMY-23/1-n', 'TMY-22/1-m']);
});

test('a permit’s name finds its offence, with the amount that is written', async ({ page, start }) => {
  await start('/penalties?q=K1', officer);
  await shown(page, 'offence-code').first().click();
  await expect(shown(page, 'offence-amount')).toHaveText('27,269 TL');
});

test('dangerous goods are found by number, name or plate', async ({ page, start }) => {
  await start('/dangerous-goods?q=1203');
  const row = shown(page, 'un-row');
  await expect(row).toContainText(/BENZİN.*Hazard 33: Highly flammable liquid.*Class 3.*Labels 3.*Tunnel \(D\/E\)/);
  await expect(shown(page, 'adr-edition')).toContainText('ADR 2025');
  await expectAccessible(page);
  await shown(page, 'search-box').fill('mazot');
  await expect(row.first()).toContainText('UN 1202');
  await shown(page, 'search-box').fill('X423/1428');
  await expect(row).toHaveText([/Reacts dangerously with water/]);
  await shown(page, 'search-box').fill('80 1203');
  await expect(shown(page, 'plate-mismatch')).toContainText('80 does not go with UN 1203');
  await shown(page, 'search-box').fill('9999');
  await expect(shown(page, 'empty-state')).toContainText('Nothing found');
});

test('an offence that bans the vehicle says how to get it back, and another does not', async ({ page, start }) => {
  await start('/penalties/offence?code=23/4');
  await expect(shown(page, 'ban-conditions')).toContainText('Fit plates that meet the rules');
  await page.goto('/penalties/offence?code=47/1-b');
  await expect(shown(page, 'offence-amount')).toBeVisible();
  await expect(shown(page, 'ban-conditions')).toHaveCount(0);
});
