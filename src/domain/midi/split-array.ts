/** Splits `values` into parts of at most `maxLength`. An empty array yields one empty part. */
export function splitArray<Value>(values: readonly Value[], maxLength: number): Value[][] {
  const partCount = Math.max(1, Math.ceil(values.length / maxLength));
  return Array.from({ length: partCount }, (_, index) =>
    values.slice(index * maxLength, (index + 1) * maxLength),
  );
}
