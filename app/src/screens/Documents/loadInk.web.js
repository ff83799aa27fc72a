import canvasKit from '#app/generated/canvasKit.json';

// Skia needs CanvasKit before it is imported. We fetch it, since Skia never retries a failed download.
export async function loadInk() {
  const [{ LoadSkiaWeb }, engine] = await Promise.all([
    import('@shopify/react-native-skia/lib/module/web/LoadSkiaWeb'),
    fetch(canvasKit.url).then((response) => response.blob()),
  ]);
  const engineUrl = URL.createObjectURL(engine);
  await LoadSkiaWeb({ locateFile: () => engineUrl });
  URL.revokeObjectURL(engineUrl);
  return import('./skiaInk');
}
