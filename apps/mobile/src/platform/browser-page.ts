/** A phone gives no chance to ask before the app closes. */
export function askBeforeUnload(): (() => void) | undefined {
  return undefined;
}

/** A phone has no address to forget. */
export function forgetAddress(): undefined {
  return undefined;
}

/** Nor has it a tab to name. */
export function setTabTitle(_title: string): undefined {
  return undefined;
}
