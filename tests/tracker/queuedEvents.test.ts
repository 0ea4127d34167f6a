import { phone } from '../support/freshPhone';
import { A, MINUTE } from '../support/TestPhone';

const setService = (service) => phone.bridge.set({ service });

async function results() {
  const rows = await phone.rows('SELECT result FROM Day WHERE result NOT NULL ORDER BY date');
  return rows.map(({ result }) => result);
}

describe.each([
  ['an app', A],
  ['nothing', null],
])('while JavaScript is away, with %s in front as the service stops', (_name, front) => {
  /** Earns 1 March, and stops the service on the 2nd. */
  async function afterStopping(service, act) {
    await phone.setUp();
    await phone.withoutJavaScript(() => {
      phone.sleep();
      phone.bridge.set({ front });
      phone.bridge.pass(MINUTE);
      setService(service);
      phone.bridge.set({ front: null });
      act();
    });
  }

  test.each(['off', 'stalled'])('the days since are frozen if it stays %s', async (service) => {
    await afterStopping(service, () => phone.sleep(3));
    expect(await results()).toEqual(['earned', 'frozen', 'frozen', 'frozen']);
    expect(await phone.value('SELECT total(foregroundMs) FROM DailyStat')).toBe(front ? MINUTE : 0);
  });

  test('a later change of the clock is not taken for the service', async () => {
    await afterStopping('off', () => {
      phone.sleep(2);
      phone.bridge.setClock({ utcOffsetMinutes: 60 });
      phone.sleep();
    });
    expect(await results()).toEqual(['earned', 'frozen', 'frozen', 'frozen']);
  });

  test.each([
    ['is found running', () => {}],
    ['reports a swipe', () => phone.scroll(A, 1)],
    ['is turned off again', () => setService('off')],
  ])('days are frozen only until it is turned on, if it later %s', async (_name, finish) => {
    await afterStopping('off', () => {
      phone.sleep(2);
      setService('running');
      phone.sleep(2);
      finish();
    });
    expect(await results()).toEqual(['earned', 'frozen', 'frozen', 'frozen', 'earned']);
  });
});

test('if a full queue dropped the notice, days are frozen from its last event', async () => {
  await phone.setUp();
  await phone.withoutJavaScript(() => {
    phone.sleep();
    phone.scroll(A, 1);
    const kept = phone.bridge.drainEvents();
    phone.sleep();
    setService('off');
    phone.sleep();
    phone.bridge.queue = kept;
  });
  expect(await results()).toEqual(['earned', 'frozen', 'frozen']);
});

test.each([
  ['off', 0, 3],
  ['stalled', 0, 3],
  ['off', 2, 1],
  ['stalled', 2, 1],
])(
  'a service that is %s for %d nights of four and comes back freezes only those days',
  async (service, nights, streak) => {
    await phone.setUp();
    await phone.withoutJavaScript(() => {
      phone.bridge.set({ service });
      phone.bridge.pass((24 * nights + 1) * 3_600_000);
      phone.bridge.set({ service: 'running' });
      phone.sleep(4 - nights);
    });
    expect(phone.streak).toEqual([streak, streak]);
  },
);

test('whole days of a known stall are frozen, though a wake-up waited in the queue', async () => {
  await phone.setUp();
  setService('stalled');
  await phone.withoutJavaScript(() => {
    phone.sleep(4);
    setService('running');
  });
  expect(await results()).toEqual(['frozen', 'frozen', 'frozen', 'frozen']);
});
