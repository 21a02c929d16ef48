import { startProduct } from '../support/product.js';

import { arrive, visit } from './visit.js';

const isCall = ({ pathname }) => !pathname.startsWith('/app/');

async function answerCalls(page, answer) {
  await page.route(isCall, answer);
  await page.routeWebSocket(isCall, (socket) => socket.close());
}

/**
 * The states that any screen can be in. `who` may put someone else on a tour, `{ as, stops }`;
 * `begin` runs once the app has signed in; `open` takes the place of `visit`.
 */
export const STATES = {
  usual: {},

  /** A ministry with no content, where a link leads to nothing and an editor starts blank. */
  empty: {
    async who(t, { as, stops }) {
      const product = await startProduct(t);
      return {
        product,
        as: await (as.user.role === 'admin'
          ? product.staff()
          : product.member({ tier: 'gold' })),
        stops: stops.map(([pattern, parameter]) =>
          pattern.endsWith('?') ? [pattern] : [pattern, parameter],
        ),
      };
    },
  },

  locked: {
    who: async (t, { product }) => ({ as: await product.member() }),
  },

  loading: {
    begin: (page) => answerCalls(page, () => {}),
    open: arrive,
  },

  error: {
    begin: (page) =>
      answerCalls(page, (route) =>
        route.fulfill({
          status: 500,
          json: { code: 'unexpected', message: 'Something went wrong' },
        }),
      ),
  },

  /** Each screen has been seen online, so what the app keeps is there. */
  offline: {
    async begin(page, stops) {
      for (const stop of stops) {
        await visit(page, stop);
      }
      await page.addInitScript(() =>
        Object.defineProperty(navigator, 'onLine', { value: false }),
      );
      await answerCalls(page, (route) => route.abort());
    },
  },
};
