/** A phone runs one copy of the app, so there is nobody to wait for. */
export function inOneTab(
  _job: string,
  work: () => Promise<void>,
): Promise<void> {
  return work();
}
