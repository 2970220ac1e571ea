import { controlsOf } from './browser.ts';

/** The side panel of a desk that is open. */
function panelOf({ page }) {
  const root = page.getByRole('complementary');
  const within = scope => ({
    ...controlsOf(page),
    role: (kind, name) => scope.getByRole(kind, { name, exact: true }),
    tap: name => scope.getByRole('button', { name, exact: true }).click(),
  });
  const panel = within(root);
  const search = root.getByRole('searchbox');

  return {
    ...panel,
    root,
    search,
    /** The first row whose text matches. */
    row: name => within(root.getByRole('group', { name }).first()),

    /** The text of each row of a list. */
    async rows(list) {
      const texts = await panel.role('list', list).locator('.row-text').allTextContents();
      return texts.map(text => text.trim());
    },

    async open(name, typed = name) {
      await search.fill(typed);
      await root.getByRole('button', { name }).click();
      await panel.role('heading', name).waitFor();
    },

    /** The server carries out the next such request, and its reply never arrives. */
    async loseReply(method, path) {
      let isLost = false;
      await page.route(path, async route => {
        if (isLost || route.request().method() !== method) return route.fallback();
        isLost = true;
        await route.fetch();
        await route.abort();
      });
    },
  };
}

/** A reception on the sample gym. Its timers run, since the search waits for a pause in the typing. */
export async function openReception(gym, options = {}) {
  const desk = await gym.desk({ key: gym.deskKey, now: undefined, ...options });
  return { desk, panel: panelOf(desk) };
}
