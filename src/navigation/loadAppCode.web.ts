/** The exported page runs the entry bundle ahead of the shared bundle that `appCode` requires. */
export async function loadAppCode() {
  if (document.readyState !== 'complete') {
    await new Promise((resolve) => addEventListener('load', resolve, { once: true }));
  }
  return import('./appCode');
}
