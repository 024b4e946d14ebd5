/** `YYYY-MM-DD` in the device's time zone. Such dates compare as strings. */
export function formatLocalDate(timeMs: number): string {
  const date = new Date(timeMs);
  return [date.getFullYear(), date.getMonth() + 1, date.getDate()]
    .map((part) => String(part).padStart(2, '0'))
    .join('-');
}
