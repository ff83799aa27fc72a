import canvasKit from '#app/generated/canvasKit.json';

// Skia reads its engine as it is imported, and never tries again after a failed download of its own.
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
