/** Starts at the Library, as a phone does. A plain reload would keep the current route. */
export async function relaunchApp(): Promise<void> {
  window.location.assign('/');
}
