/** Takes the page out of the address, so that the next sign-in leads to Herd. */
export function forgetAddress(): void {
  history.replaceState(history.state, '', location.pathname + location.hash);
}
