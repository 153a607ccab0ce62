/** Screens first, then overlays. Only the last entry, which is the one in front, gets the back button. */
let takers: { onBack: () => void }[] = [];
let undoing: { key: string; onBack: () => void } | null = null;

/** The router follows the browser's back button without asking the screen, so the navigation is stopped first. */
export function interceptBrowserBack(level: 'screen' | 'overlay', onBack: () => void): () => void {
  const taker = { onBack };
  takers = level === 'overlay' ? [...takers, taker] : [taker, ...takers];
  return () => {
    takers = takers.filter((other) => other !== taker);
  };
}

export function askBeforeUnload(): () => void {
  const ask = (event: BeforeUnloadEvent): void => event.preventDefault();
  window.addEventListener('beforeunload', ask);
  return () => window.removeEventListener('beforeunload', ask);
}

function intercept(event: NavigateEvent): void {
  const taker = takers.at(-1);
  const here = window.navigation.currentEntry;
  if (!taker || !here || event.navigationType !== 'traverse' || !event.userInitiated) return;
  if (!event.destination.sameDocument || event.destination.index > here.index) return;
  if (event.cancelable) {
    event.preventDefault();
    taker.onBack();
  } else {
    // A page may cancel only one step back between two touches. Further steps go through, and `undo` reverses them.
    undoing ??= { key: here.key, onBack: taker.onBack };
  }
}

function undo(event: PopStateEvent): void {
  if (!undoing) return;
  event.stopImmediatePropagation();
  const { key, onBack } = undoing;
  if (window.navigation.currentEntry?.key === key) {
    undoing = null;
    onBack();
  } else {
    window.navigation.traverseTo(key);
  }
}

// Older browsers lack the Navigation API.
window.navigation?.addEventListener('navigate', intercept);
// Added on import, to come before the router's listener.
window.addEventListener('popstate', undo, true);
