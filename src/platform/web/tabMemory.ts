import type { TabMemory } from '../ports/tabMemory';

// The script's address changes with each build, so no other version's text is ever read.
const KEY = `typing ${import.meta.url}`;

/** With session storage blocked or full, the page starts afresh. */
function attempt<Result>(work: () => Result): Result | undefined {
  try {
    return work();
  } catch {
    return undefined;
  }
}

export const webTabMemory: TabMemory = {
  recall: () =>
    attempt((): unknown => {
      const text = sessionStorage.getItem(KEY);
      sessionStorage.removeItem(KEY);
      return text === null ? undefined : JSON.parse(text);
    }),
  keep(contents) {
    document.addEventListener('visibilitychange', () =>
      attempt(() => {
        sessionStorage.removeItem(KEY);
        if (document.hidden) sessionStorage.setItem(KEY, JSON.stringify(contents()));
      }),
    );
  },
};
