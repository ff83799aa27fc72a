/** Resolves at SIGINT or SIGTERM. The listeners stay, since npm forwards a second SIGINT. */
export const untilStopped = () =>
  new Promise((resolve) => {
    process.on('SIGINT', resolve);
    process.on('SIGTERM', resolve);
  });
