const BROWSER_LINE = /^(Failed to load resource|WebSocket connection to)/;
/** A test can end an order while the app is still fetching its messages, road or price. */
const OVERTAKEN_READ = /status of 409.*\/(messages|approach|quote)\b/;

/** Collects the page's console errors and warnings, uncaught errors and calls to other hosts. */
export function watchForComplaints(page, ownHost) {
  const found = [];
  const provoked = [OVERTAKEN_READ];

  page.on('console', (message) => {
    if (!['error', 'warning'].includes(message.type())) return;
    const line = `${message.text()} (${message.location().url})`;
    if (BROWSER_LINE.test(line) && provoked.some((pattern) => pattern.test(line))) return;
    found.push(`console: ${line}`);
  });
  page.on('pageerror', (error) => found.push(`uncaught: ${error.stack}`));

  function checkHost(call) {
    const { protocol, host } = new URL(call.url());
    if (/^(http|ws)/.test(protocol) && host !== ownHost) found.push(`other host: ${call.url()}`);
  }
  page.on('request', checkHost).on('websocket', checkHost);

  /** `excuse` allows the browser's own log line about a failure that the test causes. */
  return { found, excuse: (pattern) => void provoked.push(pattern) };
}
