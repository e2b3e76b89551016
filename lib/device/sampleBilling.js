/** The same interface as billing.js, for the demo and browser tests. It charges nothing. */
import { createStore } from 'zustand/vanilla';

const PRICES = { small: '$0.99', medium: '$2.99', large: '$9.99' };

/** The purchase that the sample store's sheet is asking about, if any, and the last `outcome`. */
export const samplePurchase = createStore(() => ({}));

export const createSampleBilling = ({ onTip }) => ({
  latest: samplePurchase,
  resume: async () => {},
  loadTips: async () => Object.entries(PRICES).map(([level, price]) => ({ level, price })),
  async buy(level) {
    const outcome = await new Promise((answer) =>
      samplePurchase.setState({ price: PRICES[level], answer }, true),
    );
    samplePurchase.setState({ outcome }, true);
    if (outcome === 'paid') onTip();
    return outcome;
  },
});
