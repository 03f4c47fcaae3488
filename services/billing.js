// The Billing interface in its sandbox form. It charges nothing, and keeps its own record of the
// subscription as a store would. A store adapter replaces this file and nothing else.
import { words } from '../locales/en';
import { readValue, writeValue } from './storage';

const PRODUCT_ID = 'pro.monthly';
const PRICE = '$2.99';
const OUTCOMES = ['success', 'failure', 'cancelled'];

let record = { startedAt: null, endsAt: null, nextOutcome: 'success' };

const isMoment = (value) => value === null || Number.isFinite(value);
const isRecord = ({ startedAt, endsAt, nextOutcome }) =>
  isMoment(startedAt) && isMoment(endsAt) && OUTCOMES.includes(nextOutcome);

async function change(changes) {
  const next = { ...record, ...changes };
  await writeValue('sandbox', next);
  record = next;
}

/** When the paid period runs out: the cancellation date, or else the next monthly renewal. */
function periodEnd() {
  if (record.startedAt === null) return null;
  if (record.endsAt !== null) return record.endsAt;
  for (let months = 1; ; months += 1) {
    const renewal = new Date(record.startedAt);
    const day = renewal.getUTCDate();
    renewal.setUTCMonth(renewal.getUTCMonth() + months);
    // The 31st renews on the last day of a shorter month.
    if (renewal.getUTCDate() !== day) renewal.setUTCDate(0);
    if (renewal > Date.now()) return renewal.getTime();
  }
}

const isActive = () => periodEnd() > Date.now();

/** Uses up the outcome set in Manage. */
async function attempt() {
  const outcome = record.nextOutcome;
  if (outcome !== 'success') await change({ nextOutcome: 'success' });
  if (outcome === 'failure') throw new Error('The sandbox was set to fail');
  return outcome;
}

export const billing = {
  /** Shown on the Paywall. */
  terms: words.sandbox.terms,

  /** Called once at launch, with everything in storage. */
  load(values) {
    record = readValue(values, 'sandbox', isRecord) ?? record;
  },

  getPrice: async () => PRICE,

  getEntitlement: async () => ({
    isPro: isActive(),
    productId: isActive() ? PRODUCT_ID : null,
    expiresAt: isActive() ? new Date(periodEnd()).toISOString() : null,
  }),

  /** Resolves to success or cancelled, and rejects on failure. */
  async purchase() {
    const outcome = await attempt();
    if (outcome === 'success') await change({ startedAt: Date.now(), endsAt: null });
    return outcome;
  },

  /** As `purchase`, but may also resolve to nothing. */
  async restore() {
    const outcome = await attempt();
    return outcome === 'success' && !isActive() ? 'nothing' : outcome;
  },

  /** `ask` is the app's dialog. A store would open its own page instead. */
  async manage(ask) {
    const { sandbox } = words;
    const renews = isActive() && record.endsAt === null;
    const describe = renews ? sandbox.renews : sandbox.ends;
    const changes = await ask({
      title: sandbox.title,
      message: isActive() ? describe(periodEnd()) : sandbox.none,
      choices: [
        ...OUTCOMES.map((nextOutcome) => ({
          label: sandbox.next[nextOutcome],
          icon: nextOutcome === record.nextOutcome ? 'checkmark' : undefined,
          value: { nextOutcome },
        })),
        renews && { label: sandbox.cancel, kind: 'caution', value: { endsAt: periodEnd() } },
        isActive() && { label: sandbox.end, kind: 'caution', value: { endsAt: Date.now() } },
      ].filter(Boolean),
    });
    if (changes) await change(changes);
  },
};
