/** Has the browser ask before it closes or reloads the page, until the returned function is called. */
export function askBeforeUnload(): () => void {
  const ask = (event: BeforeUnloadEvent): void => event.preventDefault();
  window.addEventListener('beforeunload', ask);
  return () => window.removeEventListener('beforeunload', ask);
}

/** So that whoever signs in next starts on Discover. */
export function forgetAddress(): void {
  history.replaceState(null, '', '/app/');
}

export function setTabTitle(title: string): void {
  document.title = title;
}
