import fc from 'fast-check';
import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';

import { isEditable, needsChoice, whereabouts } from './state';
import { LINKS, ModelDevice, ModelServer } from './test-world';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

const pass = (seconds: number) => vi.advanceTimersByTimeAsync(seconds * 1000);

function start() {
  const server = new ModelServer();
  const phone = new ModelDevice(server);
  return { server, phone, tab: phone.openTab() };
}

describe('saving', () => {
  it('says where the work is at each step', async () => {
    const { server, phone, tab } = start();
    phone.link = 'down';
    tab.type('сәлем');
    expect(whereabouts(tab.keeper.state)).toBe('sending');
    await pass(3);
    expect(whereabouts(tab.keeper.state)).toBe('offline');
    phone.isFull = true;
    tab.type('!');
    expect(whereabouts(tab.keeper.state)).toBe('nowhere');
    phone.link = 'good';
    await pass(20);
    expect(whereabouts(tab.keeper.state)).toBe('server');
    expect(server.answer.text).toBe('сәлем!');
    expect(phone.copies.size).toBe(0);
  });

  it('saves every five seconds while the typing never pauses', async () => {
    const { server, tab } = start();
    for (let key = 0; key < 22; key++) {
      tab.type('a');
      await pass(0.5);
    }
    expect(server.answer.revision).toBe(2);
  });

  it('uploads a photo again when the server swept it away before it was saved', async () => {
    const { server, phone, tab } = start();
    await tab.attach('page.jpg');
    await pass(0.15);
    phone.link = 'down';
    await pass(1);
    tab.close();
    server.uploads.clear();

    phone.link = 'good';
    phone.openTab();
    await pass(5);
    expect(server.answer.files).toMatchObject([{ id: 'file-2', name: 'page.jpg' }]);
  });

  it.each([
    ['own', 'phone'],
    ['other', 'tablet'],
    ['both', 'tablet\n\nphone'],
  ] as const)('waits in a conflict, then keeps %s', async (choice, text) => {
    const { server, tab } = start();
    new ModelDevice(server).openTab().type('tablet');
    await pass(5);
    tab.type('phone');
    tab.keeper.handIn();
    await pass(60);
    expect(needsChoice(tab.keeper.state)).toBe(true);
    expect(server.answer.text).toBe('tablet');

    tab.keeper.choose(choice);
    await pass(5);
    expect(server.answer.text).toBe(text);
    expect(server.handIns).toEqual([]);
  });

  it('sees no conflict in a task that another device only opened', async () => {
    const { server, tab } = start();
    new ModelDevice(server).openTab().keeper.edit({});
    await pass(5);
    tab.type('mine');
    await pass(5);
    expect(server.answer.text).toBe('mine');
  });
});

describe('handing in', () => {
  it('is called off when a file is refused', async () => {
    const { server, tab } = start();
    tab.type('text');
    void tab.attach('damaged.jpg');
    tab.keeper.handIn();
    await pass(30);
    expect(tab.keeper.state.handInDropped).toBe(true);
    expect(server.answer.text).toBe('text');
    expect(server.handIns).toEqual([]);
  });

  it('keeps the draft of a task that closed, and saves it once the task reopens', async () => {
    const { server, phone, tab } = start();
    server.closed = true;
    tab.type('late');
    tab.keeper.handIn();
    await pass(30);
    expect(whereabouts(tab.keeper.state)).toBe('held');
    expect(tab.keeper.state.handInDropped).toBe(true);
    tab.close();

    server.closed = false;
    phone.openTab();
    await pass(5);
    expect(server.answer.text).toBe('late');
    expect(server.handIns).toEqual([]);
  });
});

describe('any history', () => {
  const everyday = ['type', 'type', 'type', 'attach', 'handIn', 'reload', 'link', 'link'] as const;
  const histories = <Act extends string>(acts: readonly Act[]) =>
    fc.array(
      fc.record({
        act: fc.constantFrom(...acts),
        seat: fc.constantFrom(0, 1, 2),
        link: fc.constantFrom(...LINKS),
        seconds: fc.constantFrom(0, 0.05, 0.15, 0.3, 1.35, 2, 8),
      }),
      { maxLength: 40, size: 'max' },
    );

  const piecesOf = (text: string, files: { name: string }[]) => [
    ...(text.match(/<\d+>/g) ?? []),
    ...files.map(({ name }) => name),
  ];

  it('of one tab has no conflict, and ends in exactly the work and the hand-in made', async () => {
    const property = fc.asyncProperty(histories(everyday), async (steps) => {
      vi.clearAllTimers();
      const { server, phone, ...first } = start();
      let { tab } = first;
      const made = { text: '', files: [] as { name: string }[] };
      let pressed = false;

      for (const [index, { act, link, seconds }] of steps.entries()) {
        if (act === 'link') phone.link = link;
        if (act === 'type' && !pressed) made.text += `<${index}>`;
        if (act === 'type') tab.type(`<${index}>`);
        if (act === 'attach' && !pressed) made.files.push({ name: `${index}.jpg` });
        if (act === 'attach') await tab.attach(`${index}.jpg`);
        if (act === 'handIn' && index > steps.length / 2) {
          tab.keeper.handIn();
          pressed = true;
        }
        if (act === 'reload') {
          tab.close();
          tab = phone.openTab();
        }
        await pass(seconds);
        expect(needsChoice(tab.keeper.state)).toBe(false);
        expect(tab.keeper.state.copy.draft.text).toBe(made.text);
      }

      phone.link = 'good';
      await pass(60);
      expect(server.answer).toMatchObject(made);
      expect(server.handIns).toMatchObject(pressed ? [made] : []);
      expect(phone.copies.size).toBe(0);
    });
    await fc.assert(property, { numRuns: 300 });
  });

  it('of two tabs and a second device loses nothing, and hands in nothing unasked', async () => {
    const acts = [...everyday, 'keepBoth', 'takeBack', 'refresh'] as const;
    const property = fc.asyncProperty(histories(acts), async (steps) => {
      vi.clearAllTimers();
      const server = new ModelServer();
      const phone = new ModelDevice(server);
      const sit = (device: ModelDevice) => ({ device, tab: device.openTab() });
      const seats = [sit(phone), sit(phone), sit(new ModelDevice(server))] as const;
      const made: string[] = [];
      let mostHandIns = 0;

      const onServer = () => piecesOf(server.answer.text, server.answer.files);
      function reload(seat: (typeof seats)[number]) {
        seat.tab.close();
        seat.tab = seat.device.openTab();
      }

      for (const [index, { act, seat, link, seconds }] of steps.entries()) {
        const { device, tab } = seats[seat];
        if (['type', 'attach'].includes(act) && isEditable(tab.keeper.state))
          made.push(`<${index}>`);
        if (act === 'type') tab.type(`<${index}>`);
        if (act === 'attach') await tab.attach(`<${index}>`);
        if (act === 'link') device.link = link;
        if (act === 'reload') reload(seats[seat]);
        if (act === 'refresh') void tab.keeper.refresh();
        if (act === 'keepBoth' && needsChoice(tab.keeper.state)) tab.keeper.choose('both');
        if (act === 'handIn') tab.keeper.handIn();
        if (act === 'handIn' && !server.handedInAt) mostHandIns = server.handIns.length + 1;
        if (act === 'takeBack') server.takeBack();
        await pass(seconds);

        const onDevices = seats
          .flatMap(({ device }) => [...device.copies.values()])
          .flatMap(({ draft }) => piecesOf(draft.text, draft.attachments));
        expect([...onServer(), ...onDevices]).toEqual(expect.arrayContaining(made));
        expect(server.handIns.length).toBeLessThanOrEqual(mostHandIns);
        const { state } = seats[seat].tab.keeper;
        if (whereabouts(state) === 'server') {
          const shown = piecesOf(state.copy.draft.text, state.copy.draft.attachments);
          expect(onServer()).toEqual(expect.arrayContaining(shown));
        }
      }

      for (const { device } of seats) device.link = 'good';
      for (let round = 0; round < 30 && seats.some(({ device }) => device.copies.size); round++) {
        for (const seat of seats) {
          server.takeBack();
          reload(seat);
          if (needsChoice(seat.tab.keeper.state)) seat.tab.keeper.choose('both');
          await pass(20);
        }
      }
      expect(seats.map(({ device }) => device.copies.size)).toEqual([0, 0, 0]);
      expect(onServer()).toEqual(expect.arrayContaining(made));
    });
    await fc.assert(property, { numRuns: 300 });
  });
});
