const CAPTURE_TIMEOUT_MS = 15_000;

/** The temporary URI of a new photo. On Android a capture may never settle, hence the timeout. */
export async function capturePhoto(cameraView) {
  let timer;
  const timeout = new Promise((resolve) => {
    timer = setTimeout(resolve, CAPTURE_TIMEOUT_MS);
  });
  try {
    const picture = await Promise.race([
      cameraView.takePictureAsync({ quality: 0.95, imageType: 'jpg', shutterSound: false }),
      timeout,
    ]);
    if (!picture) throw new Error('The camera gave no photo');
    return picture.uri;
  } finally {
    clearTimeout(timer);
  }
}
