export function loadAppCode() {
  return import('./appCode');
}
