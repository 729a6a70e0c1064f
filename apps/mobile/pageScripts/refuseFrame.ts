/** Shows nothing inside another site's page. Many static hosts cannot send the header for this. */
export function refuseFrame(): void {
  if (window.top !== window) document.documentElement.hidden = true;
}
