// What any Billing must do. An adapter joins the table, with a way to set its sandbox store.
import { grantsPro, NO_SUBSCRIPTION, verifiedEntitlement } from '@life-calendar/domain';
import { standInStore } from '../../src/services/billing/standIn';
import { onboard } from '../support/records';

const ADAPTERS = [
  {
    name: 'the stand-in',
    billing: standInStore.billing,
    holds: (state) => standInStore.changeSettings({ state }),
    answersWith: (outcome) => standInStore.changeSettings({ outcome }),
    failsToConnect: () => standInStore.changeSettings({ state: 'failing' }),
  },
];

describe.each(ADAPTERS)('$name', ({ billing, holds, answersWith, failsToConnect }) => {
  const isGranted = async () =>
    grantsPro(verifiedEntitlement(await billing.getEntitlement(), Date.now()), Date.now());
  beforeEach(onboard);

  test('offers both plans, each with a price', async () => {
    const plans = await billing.getPlans();
    expect(plans.map(({ plan }) => plan).sort()).toEqual(['monthly', 'yearly']);
    for (const { price } of plans) expect(price).toMatch(/\d/);
  });

  test('with nothing bought, restores without complaint and grants nothing', async () => {
    await billing.restore();
    expect(await billing.getEntitlement()).toEqual(NO_SUBSCRIPTION);
  });

  test.each(['monthly', 'yearly'])(
    'a %s purchase is granted at once, to overlapping calls alike',
    async (plan) => {
      expect(await billing.purchase(plan)).toBe('bought');
      const [first, second] = await Promise.all([billing.getEntitlement(), billing.getEntitlement()]);
      expect(first).toEqual({ ...second, tier: 'pro', plan });
      expect(Date.parse(first.expiresAt)).toBeGreaterThan(Date.now());
    },
  );

  test.each(['cancelled', 'pending'])('a %s purchase resolves, and grants nothing', async (outcome) => {
    await answersWith(outcome);
    expect([await billing.purchase('yearly'), await isGranted()]).toEqual([outcome, false]);
  });

  test.each([
    ['yearly', true],
    ['expired', false],
  ])('restoring a subscription that is %s grants Pro: %s', async (state, isPro) => {
    await holds(state);
    await billing.restore();
    expect(await isGranted()).toBe(isPro);
  });

  test('a store that cannot be reached rejects, and never answers "free"', async () => {
    await holds('yearly');
    await failsToConnect();
    for (const call of [
      () => billing.getEntitlement(),
      () => billing.restore(),
      () => billing.purchase('monthly'),
    ])
      await expect(call()).rejects.toThrow();
  });
});
