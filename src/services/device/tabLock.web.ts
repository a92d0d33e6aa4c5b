/** Waits until no other tab is doing the job. Plain HTTP has no locks. */
export async function inOneTab(
  job: string,
  work: () => Promise<void>,
): Promise<void> {
  await (isSecureContext ? navigator.locks.request(job, work) : work());
}
