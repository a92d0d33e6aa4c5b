/** Waits until no other tab is doing the job. Browsers offer locks only over HTTPS. */
export async function inOneTab(
  job: string,
  work: () => Promise<void>,
): Promise<void> {
  await (isSecureContext ? navigator.locks.request(job, work) : work());
}
