import { isIos, newPhone } from '../phone';
import { dayFromNow, openApp, openAppOffline } from './user';

test('Welcome offers Google on both platforms, and Apple only on iOS', async () => {
  const { screen } = await openApp(newPhone());
  await screen.findByRole('button', { name: 'Continue with Google' });
  expect(screen.queryAllByRole('button', { name: 'Continue with Apple' })).toHaveLength(
    isIos ? 1 : 0,
  );
});

test('quick add shows a row with its quantity and no badge, also after a relaunch', async () => {
  const phone = newPhone();
  const user = await openAppOffline(phone);
  await user.addItem({ Name: 'Rice', Quantity: '2', Unit: 'kg' });

  const expectRiceRow = async ({ screen }) => {
    const row = phone.ui.within(await screen.findByRole('button', { name: 'Rice' }));
    expect(row.queryByText('2 kg · Pantry')).not.toBeNull();
    expect(row.queryByText(/Expire|Best before|Use by/)).toBeNull();
  };
  await expectRiceRow(user);
  phone.relaunch();
  await expectRiceRow(await openApp(phone));
});

test('using 3 empties the batch that expires first and takes 1 from the next', async () => {
  const phone = newPhone();
  const user = await openAppOffline(phone);
  await user.addItem({ Name: 'Beans', Quantity: '5', 'Expiry date': dayFromNow(60) });
  await user.press('Beans');
  await user.press('Add batch');
  await user.fill({ Quantity: '2', 'Expiry date': dayFromNow(3) });
  await user.press('Save');
  const batches = () => user.screen.getAllByLabelText(/^Remove batch/);
  expect(batches()).toHaveLength(2);

  await user.press('Use');
  await user.fill({ Amount: '3' });
  await user.press('Use');

  expect(batches()).toEqual([user.screen.getByLabelText(/^Remove batch: 4 pcs/)]);
  const events = phone.sqlite.query("select amount from usageEvents where kind = 'used'");
  expect(events.map(({ amount }) => amount).sort()).toEqual([1000, 2000]);
});

test('a tab that a finger only brushed stays hidden, and is up to date when it opens', async () => {
  const phone = newPhone();
  const user = await openAppOffline(phone);
  phone.ui.fireEvent(await user.screen.findByRole('tab', { name: 'Alerts' }), 'pressIn');
  await user.wait();
  const title = options => user.screen.queryAllByText('All clear', options);
  expect([title().length, title({ includeHiddenElements: true }).length]).toEqual([0, 1]);

  await user.addItem({ Name: 'Milk', 'Expiry date': dayFromNow(1) });
  await user.press(/^Alerts/, 'tab');
  expect(user.screen.queryAllByText('Milk')).toHaveLength(1);
});
