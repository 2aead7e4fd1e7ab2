/**
 * Stands between the page and the server's socket. Frames that match `dropOutgoing` or
 * `dropIncoming` vanish, as on a bad network, and are kept in `dropped`. `cut()` makes the open
 * connections die with no sign, while new ones work.
 */
export async function tapSocket(page) {
  let opened = 0;
  let deadUpTo = 0;
  const tap = {
    dropOutgoing: null,
    dropIncoming: null,
    dropped: [],
    cut: () => (deadUpTo = opened),
  };

  await page.routeWebSocket(/socket\.io/, (app) => {
    const number = ++opened;
    const relay = (rule, to) => (frame) =>
      number <= deadUpTo || tap[rule]?.test(frame) ? tap.dropped.push(frame) : to.send(frame);
    const server = app.connectToServer();
    app.onMessage(relay('dropOutgoing', server));
    server.onMessage(relay('dropIncoming', app));
  });
  return tap;
}
