/**
 * Handles the next request to `url`, and lets later ones pass. Playwright's `times: 1` ends the interception
 * instead, and Chromium can then leave a request of that instant hanging (microsoft/playwright#41802).
 */
export function routeOnce(page, url, handle) {
  let calls = 0;
  return page.route(url, (route) => (calls++ === 0 ? handle(route) : route.fallback()));
}
