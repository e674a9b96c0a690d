/** On a phone, the Modal itself hears Back. */
export const onBrowserBack: (handler: () => void) => () => void = () => () =>
  undefined;
