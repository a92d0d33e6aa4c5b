import fc from 'fast-check';
import { expect, test } from 'vitest';
import { DAY, HOUR, MINUTE, toIso } from '../../../../core/time';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';

const world = await sharedWorld();
const { carrier, clock } = world;

/** Chicago is six hours behind UTC in January. */
function isOpen() {
  const hour = new Date(clock.now() - 6 * HOUR).getUTCHours();
  return hour >= 9 && hour < 19;
}

const isUnsent = text => ['held', 'queued'].includes(text.status);
const isLive = text =>
  !['failed', 'cancelled', 'received'].includes(text.status);
const pick = (list, choice) => list[choice % list.length];

/** The rules again, over one customer's texts in a plain array. */
class Model {
  texts = [];
  got = [];
  consent = 'given';
  closed = false;
  settled = 0;

  constructor(readonly real) {}

  add(text) {
    this.settled = this.closed ? this.texts.length : this.settled;
    this.closed = false;
    this.texts.push({ ...text, at: toIso(clock.now()) });
  }

  fail(text) {
    text.status = 'failed';
    this.closed = false;
  }

  work(linkUp) {
    for (const text of this.texts.filter(isUnsent)) {
      if (this.consent === 'withdrawn') {
        this.fail(text);
      } else if (isOpen() && linkUp && this.consent === 'given') {
        text.status = 'sent';
        this.got.push(text.body);
      }
    }
  }

  waitingSince() {
    const from = Math.max(
      this.settled,
      ...this.texts.filter(isLive).map(text => text.answers),
    );
    return (
      this.texts.slice(from).find(text => text.status === 'received')?.at ??
      null
    );
  }
}

const inbound =
  (body, next = consent => consent) =>
  async model => {
    await model.real.says(body);
    model.add({ body, status: 'received' });
    model.consent = next(model.consent);
  };

const onReply = act => async (model, choice, store) => {
  const text = pick(model.texts.filter(each => each.id).slice(-3), choice);
  return text && act(model, text, store, choice);
};

const STEPS = {
  ask: inbound('Any news?'),
  stop: inbound('STOP', () => 'withdrawn'),
  async start(model) {
    if (model.consent === 'paused') {
      model.texts.filter(isUnsent).forEach(text => model.fail(text));
    }
    await inbound('START', () => 'given')(model);
  },
  request: inbound('leave me alone', was => (was === 'given' ? 'paused' : was)),
  async send(model) {
    const body = `Text ${model.texts.length}`;
    const answer = await model.real.reply(body);
    expect(answer.status).toBe(model.consent === 'given' ? 201 : 422);
    if (answer.status === 201) {
      const answers = model.texts.length;
      model.add({ id: answer.body.id, body, status: 'queued', answers });
    }
  },
  repeat: onReply(async (model, { id, body }, { rep }) => {
    expect((await model.real.reply(body, rep, { id })).status).toBe(200);
  }),
  cancel: onReply(async (model, text, { rep }) => {
    const isInTime = isUnsent(text) || text.status === 'cancelled';
    expect((await rep.delete(`/messages/${text.id}`)).status).toBe(
      isInTime ? 200 : 409,
    );
    if (isUnsent(text)) {
      text.status = 'cancelled';
      model.closed ||= model.texts
        .slice(model.settled)
        .every(({ status }) => status === 'cancelled');
    }
  }),
  retry: onReply(async (model, text, { rep }) => {
    const status =
      text.status !== 'failed' ? 409 : model.consent === 'given' ? 200 : 422;
    expect((await rep.post(`/messages/${text.id}/retry`)).status).toBe(status);
    if (status === 200) {
      model.texts[model.texts.indexOf(text)] = { status: 'cancelled' };
      model.add({ ...text, status: 'queued' });
    }
  }),
  receipt: onReply(async (model, text, _store, choice) => {
    const state = pick(['failed', 'delivered', 'failed', 'sent'], choice);
    const sent = carrier.sent.findLast(
      ({ to, body }) => to === model.real.phone && body === text.body,
    );
    if (sent) {
      await carrier.sendReceipt({ carrierId: sent.carrierIds[0], state });
      if (text.status === 'sent' && state === 'failed') {
        model.fail(text);
      } else if (text.status === 'sent') {
        text.status = state;
      }
    }
  }),
  async dismiss(model, _choice, { manager }) {
    await manager.delete(`/customers/${model.real.id}/opt-out`);
    model.consent = model.consent === 'paused' ? 'given' : model.consent;
  },
  async close(model, _choice, { rep }) {
    const conversation = await model.real.conversation();
    if (conversation) {
      await rep.patch(`/conversations/${conversation.id}`, { active: false });
      model.closed = true;
    }
  },
  morning: () => clock.advance(DAY - ((clock.now() - 15 * HOUR) % DAY)),
  jump: (_model, choice) => clock.advance(pick([1, 9, 15, 24], choice) * HOUR),
  link: (_model, choice) => carrier.setLinkUp(choice % 3 > 0),
};
const COMMON = [
  'send',
  'send',
  'send',
  'send',
  'ask',
  'morning',
  'start',
  'receipt',
  'start',
];

async function compare(model: Model) {
  expect(await model.real.got()).toEqual(model.got);
  const shown = model.texts.filter(text => text.status !== 'cancelled');
  if (shown.length > 0) {
    const state = text => [text.body, isUnsent(text) ? 'unsent' : text.status];
    const waitingSince = model.waitingSince();
    expect((await model.real.thread()).map(state)).toEqual(shown.map(state));
    expect(await model.real.conversation()).toMatchObject({
      waitingSince,
      lastDirection: waitingSince ? 'in' : 'out',
      active: !model.closed,
      hasFailedText: shown.some(text => text.status === 'failed'),
      preview: shown.at(-1).body,
      optedOut: model.consent === 'withdrawn',
      optOutPending: model.consent === 'paused',
    });
  }
}

const step = fc.record({
  name: fc.constantFrom(...Object.keys(STEPS), ...COMMON),
  who: fc.nat(1),
  choice: fc.nat(11),
});
const stories = fc.sample(
  fc.array(fc.noBias(step), { minLength: 60, maxLength: 60 }),
  { seed: 1, numRuns: 6 },
);

test.each(stories.map((steps, number) => ({ steps, number: number + 1 })))(
  'the server agrees with the model through story $number',
  async ({ steps }) => {
    carrier.deliversByItself = false;
    carrier.setLinkUp(true);
    const store = await world.newStore();
    const models = [
      new Model(await newTexter(world, store)),
      new Model(await newTexter(world, store)),
    ];
    for (const { name, who, choice } of steps) {
      await STEPS[name](models[who], choice, store);
      for (const model of models) {
        model.work(carrier.isReady());
        await compare(model);
      }
      // Too little in all to cross an opening or a closing.
      clock.advance(MINUTE / 2);
    }
    expect(models.flatMap(model => model.got)).not.toEqual([]);
  },
);
