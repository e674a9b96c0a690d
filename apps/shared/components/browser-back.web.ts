// Only the Navigation API tells which way the history moved. Without it, Back leaves the screen.
const isSupported = 'navigation' in window;

const handlers: (() => void)[] = [];
let leftEntry: NavigationHistoryEntry | undefined;
let returningTo: string | undefined;
/** The app's first entry, once it has been doubled. */
let spareKey: string | undefined;
/** The router moves through the history too, and must never be sent out of the app. */
let isUsersMove = false;

/** Undoes a Back that was meant for an overlay, and keeps both moves from the router. */
function interceptBack(event: PopStateEvent): void {
  const entry = navigation.currentEntry;
  if (!entry || !leftEntry) return;
  const hasReturned = entry.key === returningTo;
  returningTo = undefined;
  const steps = leftEntry.index - entry.index;
  const handler = handlers.at(-1);

  if (hasReturned) event.stopImmediatePropagation();
  else if (handler && steps > 0) {
    event.stopImmediatePropagation();
    returningTo = leftEntry.key;
    history.go(steps);
    handler();
  } else if (isUsersMove && entry.key === spareKey && steps === 1)
    history.back();
}

// As the module loads, so that it hears each move before the router does.
if (isSupported) {
  navigation.addEventListener('navigate', ({ userInitiated }) => {
    isUsersMove = userInitiated;
  });
  navigation.addEventListener('currententrychange', ({ from }) => {
    leftEntry = from;
  });
  window.addEventListener('popstate', interceptBack, { capture: true });
}

/** Back from the app's first entry would unload the page with no event, so that entry is doubled. */
function keepEntryBehind(): void {
  const entry = navigation.currentEntry;
  if (!entry || navigation.entries()[entry.index - 1]?.sameDocument) return;
  spareKey = entry.key;
  history.pushState(history.state, '');
}

/** Gives the browser's Back to the latest handler, until the returned function is called. */
export function onBrowserBack(handler: () => void): () => void {
  if (isSupported) keepEntryBehind();
  handlers.push(handler);
  return () => void handlers.splice(handlers.indexOf(handler), 1);
}
