import { vehicleFormWording } from '../src/text/vehicle/form/wording';
import {
  button,
  byId,
  chip,
  expect,
  field,
  line,
  openTab,
  result,
  resultHeader,
  sheet,
  test,
  text,
  toast,
  toggle,
} from './support/app';
import { restart, writesDone } from './support/data';
import {
  addVehicle,
  calculate,
  chooseRegion,
  deleteVehicle,
  fillVehicle,
  vehicleCard,
} from './support/vehicle';

const TODAY = '06/01/2027';
const PLATE_DATE = vehicleFormWording.en.plateDue;
const openMoreOptions = (page) => page.getByRole('button', { name: 'More options' }).click();

test.beforeEach(({ page }) => page.goto('/'));

test('Acceptance check 1: a fresh install invites a first vehicle, with no sign-in', async ({
  page,
}) => {
  await openTab(page, 'Vehicle');
  await expect(text(page, 'Add your first vehicle')).toBeVisible();
  await expect(text(page, /sign.?in|log.?in|password/i)).toHaveCount(0);
  await expect(page.getByRole('textbox')).toHaveCount(0);
});

test('Acceptance check 2: a car of 200 million under General, on time', async ({ page }) => {
  await calculate(page, { due: TODAY });
  await expect(chip(page, '1')).toBeChecked();
  await expect(toggle(page, 'Five-year renewal')).not.toBeChecked();
  await expect(line(page, 'base')).toContainText('Rp200.000.000 × 1');
  await expect(line(page, 'tax')).toContainText('Rp2.400.000');
  await expect(line(page, 'surcharge')).toContainText('Rp1.584.000');
  await expect(line(page, 'levy')).toContainText('Rp143.000');
  await expect(result(page)).toHaveText('Rp4.127.000');
  await expect(text(page, 'This is an estimate')).toBeVisible();
});

test('Acceptance check 3: the same car, two months and three days late', async ({ page }) => {
  await calculate(page, { due: '03/11/2026' });
  await expect(line(page, 'fine')).toContainText('3 months late');
  await expect(line(page, 'fine')).toContainText('Rp239.040');
  await expect(result(page)).toHaveText('Rp4.366.040');
  await expect(text(page, 'From 4 Feb 2027 it costs Rp79.680 more')).toBeVisible();

  await line(page, 'fine').click();
  await expect(sheet(page)).toContainText('(Rp2.400.000 + Rp1.584.000) × 2% × 3');
  await expect(sheet(page)).toContainText('UU 28/2009');
});

test('Acceptance check 4: the Capital region, with Jakarta’s own figure beside it', async ({
  page,
}) => {
  await calculate(page, { region: 'capital', due: TODAY });
  await expect(line(page, 'tax')).toContainText('Rp4.000.000');
  await expect(resultHeader(page)).toContainText('At DKI Jakarta’s own rates: from Rp4.243.000');

  await button(page, 'Use DKI Jakarta').click();
  await button(sheet(page), /^Jeep or minibus.*4\.?343\.?000/).click();
  await expect(result(page)).toHaveText('Rp4.343.000');
});

test('a saved vehicle takes its body type along from the preset to the province', async ({
  page,
}) => {
  await addVehicle(page, { name: 'Civic', region: 'capital', due: TODAY });
  await vehicleCard(page, 'Civic').click();
  await button(page, 'Use DKI Jakarta').click();
  await button(sheet(page), /^Sedan/).click();
  await button(page, 'Save').click();
  await expect(result(page)).toHaveText('Rp4.243.000');
});

test('a Bekasi motorcycle, 14 months late, from its slip to paid', async ({ page }) => {
  await button(page, 'Calculate without saving').click();
  await expect(resultHeader(page)).toContainText('Choose a region');
  await button(page, 'Region: Choose a province').click();
  await field(page, 'Province or plate').fill('B');
  await expect(sheet(page).getByTestId(/^region-/)).toHaveText([/Jakarta/, /Jawa Barat/, /Banten/]);
  await expect(sheet(page)).toContainText('Bekasi and Depok pay to Jawa Barat');
  await byId(page, 'region-ID-JB').click();
  await field(page, 'PKB on the last slip').pressSequentially('262500');
  await field(page, 'Tax due date').pressSequentially('06112025');
  await expect(result(page)).toHaveText('Rp712.500');
  await expect(line(page, 'total')).toHaveText([/Rp385\.000/, /Rp327\.500/, /Rp712\.500/]);
  await expect(resultHeader(page)).toContainText('The rate before 2025 is not confirmed');

  await button(page, 'Save this vehicle').click();
  await field(page, 'Name').fill('Vario');
  await button(page, 'Save').click();
  await expect(vehicleCard(page, 'Vario')).toContainText(/Overdue.*Rp712\.500/);

  await vehicleCard(page, 'Vario').click();
  await button(page, 'Mark as paid').click();
  await expect(field(page, 'PKB on the new slip')).toHaveValue('168.000');
  await button(sheet(page), 'Mark as paid').click();
  await expect(resultHeader(page)).toContainText(/Paid\. To bring next time.*6 Nov 2027/);
  await button(page, 'Back').click();
  await restart(page);
  await expect(vehicleCard(page, 'Vario')).toContainText(
    /PaidNext due 6 Nov 2027Estimate for next timeRp313\.900/,
  );

  await vehicleCard(page, 'Vario').click();
  await expect(button(page, 'Mark as paid')).toHaveCount(0);
  await button(page, 'Undo payment').click();
  await expect(result(page)).toHaveText('Rp712.500');
  await expect(button(page, 'Undo payment')).toHaveCount(0);
});

test('a renewal that was switched on is still in the bill once the vehicle is saved', async ({
  page,
}) => {
  await calculate(page, {
    type: 'motorcycle',
    lastTax: '340000',
    due: '28/01/2027',
  });
  await toggle(page, 'Five-year renewal').click();
  // 340,000 + 224,400 of opsen + 35,000 of levy + 160,000 for the card and plates.
  await expect(result(page)).toHaveText('Rp759.400');
  await button(page, 'Save this vehicle').click();
  await expect(field(page, PLATE_DATE)).toHaveValue('28/01/2027');
  await field(page, 'Name').fill('Beat');
  await button(page, 'Save').click();
  await expect(vehicleCard(page, 'Beat')).toContainText(/with new plates.*Rp759\.400/);
});

test('an edit ends the offer to undo a payment, and does not raise the estimate', async ({
  page,
}) => {
  const bekasi = { type: 'motorcycle', region: 'ID-JB', lastTax: '262500', due: '10/11/2025' };
  await addVehicle(page, { name: 'Vario', ...bekasi });
  await vehicleCard(page, 'Vario').click();
  await button(page, 'Mark as paid').click();
  await button(sheet(page), 'Mark as paid').click();
  await button(page, 'Edit vehicle').click();
  await field(page, 'Name').fill('Red Vario');
  await button(page, 'Save').click();
  await expect(button(page, 'Paid early?')).toBeVisible();
  await expect(button(page, 'Undo payment')).toHaveCount(0);
  await expect(line(page, 'tax')).toContainText('Rp168.000');
});

test('marking as paid moves renewed plates on, and can be undone', async ({ page }) => {
  await addVehicle(page, { name: 'Avanza', due: '01/12/2026', plateDue: '01/12/2026' });
  await vehicleCard(page, 'Avanza').click();
  await expect(toggle(page, 'Five-year renewal')).toBeChecked();
  await expect(text(page, 'The vehicle itself')).toBeVisible();
  await expect(result(page)).toHaveText('Rp4.586.360');

  await button(page, 'Mark as paid').click();
  await button(sheet(page), 'Mark as paid').click();
  await expect(text(page, 'Plates until 1 Dec 2031')).toBeVisible();
  await expect(result(page)).toHaveText('Rp4.127.000');
  await button(page, 'Undo').click();
  await expect(result(page)).toHaveText('Rp4.586.360');
});

test('plates that fall due with a later bill are counted in it', async ({ page }) => {
  await addVehicle(page, { name: 'Avanza', due: '10/08/2027', plateDue: '10/08/2027' });
  await expect(vehicleCard(page, 'Avanza')).toContainText(/with new plates.*Rp4\.427\.000/);
  await vehicleCard(page, 'Avanza').click();
  await expect(result(page)).toHaveText('Rp4.427.000');
  await expect(toggle(page, 'Five-year renewal')).toBeChecked();
  // The message about the save would have seconds left.
  await expect(toast(page)).toBeHidden({ timeout: 1000 });
});

test('a family’s vehicles stand in order of urgency, and can be edited and deleted', async ({
  page,
}) => {
  await addVehicle(page, { name: 'Avanza', due: '01/09/2027' });
  await addVehicle(page, {
    name: 'Beat',
    type: 'motorcycle',
    lastTax: '200000',
    due: '16/01/2027',
  });
  await addVehicle(page, { name: 'Kijang', due: '05/01/2027' });
  await addVehicle(page, { name: 'Xenia', due: '10/11/2027', plateDue: '20/12/2026' });
  await expect(byId(page, 'vehicle')).toHaveText([
    /Xenia.*Overdue.*Plates due 20 Dec 2026 · Tax due 10 Nov 2027/,
    /Kijang.*Overdue/,
    /Beat.*Due in 10 days/,
    /Avanza.*Paid up/,
  ]);
  await expect(byId(page, 'vehicles-total')).toContainText('due before 6 Jan 2028');

  await vehicleCard(page, 'Beat').click();
  await button(page, 'Edit vehicle').click();
  await field(page, 'Engine size').fill('300');
  await button(page, 'Delete vehicle').click();
  await button(sheet(page), 'Cancel').click();
  await button(page, 'Save').click();
  await expect(line(page, 'levy')).toContainText('Rp83.000');
  const address = page.url();
  await button(page, 'Back').click();

  await deleteVehicle(page, 'Beat');
  await writesDone(page);
  await page.goto(address);
  await expect(text(page, 'This vehicle is no longer saved')).toBeVisible();
  await button(page, 'Show my vehicles').click();
  await expect(byId(page, 'vehicle')).toHaveText([/Xenia/, /Kijang/, /Avanza/]);
});

test('the form says what is missing, and keeps what was typed', async ({ page }) => {
  await button(page, 'Add vehicle').click();
  await button(page, 'Save').click();
  await expect(text(page, 'Fill this in.')).toHaveCount(4);
  await field(page, 'Name').fill('x'.repeat(41));
  await expect(text(page, 'Use at most 40 characters.')).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Add vehicle').click();
  await expect(field(page, 'Name')).toHaveValue('x'.repeat(41));
});

test('a wrong value hides the result and says why, an empty one hints, and zero is an answer', async ({
  page,
}) => {
  await calculate(page, { value: '10000000000001', due: TODAY });
  await expect(text(page, 'The most that can be entered')).toBeVisible();
  await expect(result(page)).toHaveCount(0);
  await field(page, 'Base value (NJKB)').fill('');
  await expect(resultHeader(page)).toContainText('Enter the base value.');
  await field(page, 'Base value (NJKB)').fill('0');
  await expect(result(page)).toHaveText('Rp143.000');

  await field(page, 'Base value (NJKB)').fill('200jt');
  await chip(page, '5+').click();
  await field(page, 'Vehicle number').fill('100');
  await expect(text(page, 'Must be from 1 to 99.')).toBeVisible();
  await field(page, 'Vehicle number').fill('10');
  await expect(line(page, 'tax')).toContainText('5,7%');

  await button(page, 'Start again').click();
  await expect(resultHeader(page)).toContainText('Choose a region');
  await button(page, 'Undo').click();
  await expect(line(page, 'tax')).toContainText('Rp11.400.000');
});

test('another day of payment, a discount and an amnesty', async ({ page }) => {
  await calculate(page, { region: 'ID-NT', value: '329jt', body: 'minibus', due: '01/03/2026' });
  await openMoreOptions(page);
  await expect(text(page, '17,5%, from 1 Sep 2026 to 31 Oct 2026')).toBeVisible();
  await expect(text(page, 'Not in the total')).toBeVisible();
  await field(page, 'Day of payment').fill('01/10/2026');
  await field(page, 'Discount on the latest year').fill('17,5');
  await toggle(page, 'Amnesty').click();
  await expect(result(page)).toHaveText('Rp5.920.125');
  await expect(resultHeader(page)).toContainText('1 Oct 2026, has passed');
});

test('the header carries what qualifies the amount', async ({ page }) => {
  await calculate(page, { due: '06/11/2025' });
  await expect(result(page)).toHaveText('Rp9.528.880');
  await expect(resultHeader(page)).toContainText('First year alone: Rp5.242.520');

  await fillVehicle(page, { region: 'ID-SS', body: 'sedan', due: TODAY });
  await expect(resultHeader(page)).toContainText('The rate is not sourced');
  await expect(text(page, 'Start from your last tax slip')).toBeVisible();

  await fillVehicle(page, { region: 'ID-LA', lastTax: '1800000', due: '01/02/2027' });
  await expect(result(page)).toHaveText('Rp3.463.000');
  await expect(resultHeader(page)).toContainText('Rp3.131.000 if the discount was extended');
});

test('edited rates are labelled, kept for their region alone, and can be restored', async ({
  page,
}) => {
  await addVehicle(page, { name: 'Avanza', due: TODAY });
  await calculate(page, { due: TODAY });
  await openMoreOptions(page);
  await button(page, 'Edit rates').click();
  await field(page, 'Vehicle 1').fill('21');
  await expect(button(page, 'Save')).toBeDisabled();
  await field(page, 'Vehicle 1').fill('1,5');
  await field(page, 'Opsen').fill('50');
  await button(page, 'Save').click();
  await expect(result(page)).toHaveText('Rp4.643.000');
  await expect(resultHeader(page)).toContainText('Uses your own rates');
  await chooseRegion(page, 'capital');
  await expect(result(page)).toHaveText('Rp6.783.000');

  await writesDone(page);
  await page.goto('/');
  await expect(vehicleCard(page, 'Avanza')).toContainText(/with your own rates.*Rp4\.643\.000/);
  await vehicleCard(page, 'Avanza').click();
  await openMoreOptions(page);
  await button(page, 'Edit rates').click();
  await button(page, 'Restore built-in rates').click();
  await expect(result(page)).toHaveText('Rp4.127.000');
});
