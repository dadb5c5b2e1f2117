import type { AppDriver } from './AppDriver';

/** The ruby line's words with a space between them. ? is "can't read" and _ a blank. */
export function wordsShown(app: AppDriver): Promise<string> {
  return app.shown('result').evaluate((result) => {
    const all = (root, ids) => [...root.querySelectorAll(ids.map((id) => `[data-testid=${id}]`).join())];
    return all(result, ['word', 'latin', 'unreadable', 'blank'])
      .map((node) => {
        if (node.dataset.testid !== 'word')
          return { unreadable: '?', blank: '_' }[node.dataset.testid] ?? node.textContent;
        return all(node, ['character'])
          .map(({ textContent }) => textContent)
          .join('');
      })
      .join(' ');
  });
}
