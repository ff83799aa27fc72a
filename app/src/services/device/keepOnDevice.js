/** Only the web app has to store itself for offline use. */
export const keepOnDevice = async () => {};
