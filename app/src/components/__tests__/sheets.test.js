import {
  button,
  doesNotSee,
  gym,
  launch,
  network,
  openTab,
  press,
  pressAtOnce,
  screen,
  sees,
  tap,
  wait,
} from '../../test-utils';

const handle = () => screen.getByTestId('sheet-handle', { includeHiddenElements: true });

async function askToCancel() {
  const member = await gym.member({ owns: ['three'], booked: ['noon'] });
  await launch({ as: member });
  await openTab('My Bookings');
  await tap(/^Cancel,/);
  return member;
}

test('the second half of a double tap neither confirms nor closes a sheet', async () => {
  const member = await askToCancel();
  await wait(300);
  await pressAtOnce(button('Cancel and lose the entry'));
  await pressAtOnce(button('Keep booking'));
  sees('Cancel this booking?');
  expect(await member.get('/me/bookings')).toMatchObject([{ status: 'confirmed' }]);
});

test('a question closes by its handle, but not while its action runs', async () => {
  await askToCancel();
  await press(handle());
  doesNotSee('Cancel this booking?');

  await tap(/^Cancel,/);
  network.delayReplies(/^DELETE/);
  await tap('Cancel and lose the entry');
  await press(handle());
  sees('Cancel this booking?');
});

test('the filters close by their handle', async () => {
  await launch();
  await tap('Filters');
  await press(handle());
  doesNotSee('Show sessions');
});
