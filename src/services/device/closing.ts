/** On a phone, an app cannot ask a question before it is closed. */
export function guardClosing(): () => void {
  return () => {};
}
