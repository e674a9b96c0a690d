/** The array itself, or a longer copy. Spare room takes no memory until it is written. */
export function withRoomFor<
  Values extends Float64Array | Int32Array | Uint8Array,
>(values: Values, index: number): Values {
  if (index < values.length) return values;
  const longer = new (values.constructor as new (length: number) => Values)(
    2 * (index + 1),
  );
  longer.set(values);
  return longer;
}
