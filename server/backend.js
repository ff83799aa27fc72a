import { buildApp } from './app.js';
import { restoreIfCopy } from './backup/copyMark.js';
import { startRunningBackup } from './backup/runningBackup.js';
import { openContext } from './context.js';
import { startOutbox } from './mail/outbox.js';

/** Serves a data folder. `extend(app, context)` may add routes. */
export async function startBackend(settings, { extend, ...options } = {}) {
  const context = await openContext(settings, options);
  let app;

  async function shutDown() {
    await app?.close();
    await context.outbox?.stop();
    await context.backup?.stop();
    await context.close();
  }

  try {
    await context.files.sweep();
    await restoreIfCopy(context);
    app = await buildApp(context, extend);
    const url = await app.listen({ port: settings.port, host: settings.host });
    context.publicUrl ??= url;
    if (settings.backupFolder) context.backup = await startRunningBackup(context);
    context.outbox = startOutbox(context);
    let stopping;
    return { url, context, stop: () => (stopping ??= shutDown()) };
  } catch (error) {
    await shutDown();
    throw error;
  }
}
