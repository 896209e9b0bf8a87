import { setImmediate as nextTurn, setTimeout as pause } from 'node:timers/promises';
import { act } from '@testing-library/react-native';
import { TOWN_CENTRE } from '../../../dev/town/people.js';
import { DAY_MS, MINUTE_MS } from '../../../rules/indianTime.js';
import { seededDice } from '../../support/dice.js';
import { canTap, tap, tapCardOf, topOfStack } from './screens.js';

const FIRST_MORNING = Date.parse('2027-01-07T09:00:00+05:30');
// No sequence lasts this long, and the next one starts on another day of the week.
const SEED_TO_SEED_MS = 15 * DAY_MS;
const PAST_JOBS = 4;
// These just outlast the app's own waits: before it fetches after an event, and before it renews a saved copy.
const MOMENT_MS = 130;
const REST_MS = 2300;
// A call that is made during a longer tick would time out within it.
const LONGEST_TICK_MS = 10_000;
const LONGEST_LIVED_MS = 3 * MINUTE_MS;
const POLL_MS = 3;
const MOST_ROUNDS = 200;

/**
 * One worker, her phone and the server, on one clock that moves only when the scene moves it. A seed therefore
 * plays the same way on a fast machine and on a slow one.
 */
export async function openScene(harness, seed) {
  const { world } = harness;

  async function tick(ms) {
    await world.ctx.clock.moveTo(Date.now() + ms);
    await jest.advanceTimersByTimeAsync(ms);
  }

  async function whenAnswered() {
    const { runtime, network } = scene.phone;
    const isWaiting = () => network.requests.some(({ isPending }) => isPending);
    do {
      while (isWaiting()) await pause(POLL_MS);
      await world.whenIdle();
    } while (isWaiting());
    // The answer comes behind every event that the server has sent.
    if (scene.isReachable() && runtime.socket.connected)
      await runtime.socket.emitWithAck('echo').catch(() => {});
    await nextTurn();
  }

  /** Lets `stepMs` pass again and again, until that makes the app ask the server for nothing more. */
  async function untilQuiet(stepMs) {
    const { runtime, network } = scene.phone;
    for (let round = 0; round < MOST_ROUNDS; round++) {
      await whenAnswered();
      const [asked, wasConnected] = [network.requests.length, runtime.socket.connected];
      await tick(stepMs);
      await nextTurn();
      if (scene.isReachable() ? wasConnected && network.requests.length === asked : round > 0) return;
    }
    throw new Error('The app never went quiet');
  }

  const scene = {
    world,
    dice: seededDice(seed),
    /** Where she stands. */
    place: TOWN_CENTRE,
    hasSignal: true,
    isRunning: false,
    /** The last time that something changed of which the server tells her nothing, such as a rival's bid. */
    unannouncedAt: 0,
    isReachable: () => scene.isRunning && scene.hasSignal,

    /** Calls the API as her other phone does. */
    call: (...request) => world.asWorker(scene.otherPhone, ...request),
    get: (path) => scene.call('get', path),

    /** Waits until the screen in front is up to date. */
    settle: () => untilQuiet(MOMENT_MS),
    /** Waits until the saved copies are up to date too. */
    rest: () => scene.settle().then(() => untilQuiet(REST_MS)),

    async pass(ms) {
      await scene.settle();
      // Of a long wait only the last minute's timers are run, which is enough for every clock on a screen to tick.
      const livedMs = ms > LONGEST_LIVED_MS ? MINUTE_MS : ms;
      jest.setSystemTime(Date.now() + ms - livedMs);
      for (let leftMs = livedMs; leftMs > 0; leftMs -= LONGEST_TICK_MS) {
        await tick(Math.min(leftMs, LONGEST_TICK_MS));
        await whenAnswered();
      }
      await world.sweep();
    },

    async setSignal(hasSignal) {
      scene.hasSignal = hasSignal;
      scene.phone.network[hasSignal ? 'restore' : 'cut']();
      await scene.settle();
    },

    async kill() {
      scene.isRunning = false;
      await scene.phone.kill();
    },

    async start() {
      await scene.phone.start();
      scene.phone.standAt(scene.place);
      scene.isRunning = true;
      await scene.settle();
    },

    /** Swaps her phone for one that has never been used. */
    async signInAfresh() {
      scene.phone = await harness.newPhone({ worker: await world.signInAgain(scene.otherPhone) });
      scene.hasSignal = true;
      await scene.start();
    },

    walkTo({ lat, lng }) {
      scene.place = { lat, lng };
      scene.phone.standAt(scene.place);
    },

    /** Each is a control's name, or a job whose card she taps. */
    async taps(...targets) {
      for (const target of targets) {
        if (target.id) tapCardOf(target);
        else tap(target);
        await scene.settle();
      }
    },
    tapIfAsked: (name) => canTap(name) && scene.taps(name),

    /** Closing a page can bring up another, such as a new badge's. */
    async backToTabs() {
      while (topOfStack().props.route.name !== 'Tabs') {
        const discard = scene.phone.t('profile.ask.discard.yes');
        if (canTap(discard)) tap(discard);
        else act(() => topOfStack().props.navigation.popToTop());
        await scene.settle();
      }
    },
  };

  jest.setSystemTime(FIRST_MORNING + seed * SEED_TO_SEED_MS);
  await tick(0);
  await world.sweep();
  const skills = ['cleaning', 'cooking'].map((skillId) => ({ skillId, hourlyRate: 180 }));
  scene.otherPhone = await world.worker({ skills });
  scene.rival = await world.worker({ skills, name: 'Rekha Bai' });
  scene.regular = await world.customer({ name: 'Mary T.' });
  // She is a newcomer, or one job short of a badge.
  const pastJobs = seed % 3 === 0 ? 0 : PAST_JOBS;
  for (let daysAgo = pastJobs; daysAgo > 0; daysAgo--)
    await world.pastJobDaysAgo(scene.otherPhone, daysAgo, {
      customerId: scene.regular.id,
      byCustomer: { stars: 5 },
    });
  await scene.signInAfresh();
  await scene.rest();
  return scene;
}
