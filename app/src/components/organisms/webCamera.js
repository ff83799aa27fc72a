// A browser gives the camera's nearest mode. Without `resizeMode` it would rescale every frame.
const REAR_CAMERA = {
  video: { facingMode: 'environment', width: 1920, height: 1440, resizeMode: 'none' },
};
// Keeps a camera that stops as soon as it starts from being reopened in a tight loop.
const RESTART_DELAY_MS = 300;
const FRAME_TIMEOUT_MS = 5000;

/** Whether `video` shows a new frame in time. A stopped one keeps its last frame, or draws black. */
const showsNewFrame = (video) =>
  new Promise((resolve) => {
    video.requestVideoFrameCallback(() => resolve(true));
    setTimeout(resolve, FRAME_TIMEOUT_MS, false);
  });

async function frameAsJpeg(video) {
  const size = { width: video.videoWidth, height: video.videoHeight };
  const canvas = Object.assign(document.createElement('canvas'), size);
  canvas.getContext('2d').drawImage(video, 0, 0);
  const blob = await new Promise((resolve) => canvas.toBlob(resolve, 'image/jpeg', 0.95));
  // Safari limits the memory of all canvases, and is slow to collect them.
  canvas.width = 0;
  return URL.createObjectURL(blob);
}

/** Plays the camera in `video` while the page is visible, and reopens it whenever it stops. */
export function openWebCamera(video, { onChange, onFail }) {
  let stream = new AbortController();
  let liveTrack = null;
  let torch = false;
  let restartTimer;

  function setLive(track) {
    liveTrack = track;
    onChange({ live: Boolean(track), hasFlash: Boolean(track?.getCapabilities?.().torch) });
  }

  function applyTorch() {
    const track = liveTrack;
    if (!track?.getCapabilities?.().torch) return;
    track
      .applyConstraints({ advanced: [{ torch }] })
      .catch(() => track === liveTrack && onChange({ live: true, hasFlash: false }));
  }

  async function play(signal) {
    const media = await navigator.mediaDevices.getUserMedia(REAR_CAMERA);
    const [track] = media.getVideoTracks();
    if (signal.aborted) return track.stop();
    signal.addEventListener('abort', () => track.stop());
    for (const event of ['ended', 'mute']) track.addEventListener(event, restart, { signal });
    media.addEventListener('inactive', restart, { signal });
    video.srcObject = media;
    await video.play();
    if (track.muted) await new Promise((resolve) => (track.onunmute = resolve));
    if (signal.aborted) return;
    video.addEventListener('pause', restart, { signal });
    setLive(track);
    if (torch) applyTorch();
  }

  function start() {
    const { signal } = (stream = new AbortController());
    play(signal).catch(({ name }) => {
      if (!signal.aborted) onFail(name === 'NotAllowedError' ? 'denied' : 'failed');
    });
  }

  function stop() {
    clearTimeout(restartTimer);
    stream.abort();
    setLive(null);
  }

  function restart() {
    stop();
    if (!document.hidden) restartTimer = setTimeout(start, RESTART_DELAY_MS);
  }

  document.addEventListener('visibilitychange', restart);
  start();

  return {
    setTorch(on) {
      torch = on;
      applyTorch();
    },
    /** Takes the first frame after this call, so a stopped camera gives none. */
    async capture() {
      const track = liveTrack;
      const isNew = track && (await showsNewFrame(video));
      if (isNew && track.readyState === 'live') return frameAsJpeg(video);
      if (track && track === liveTrack) restart();
      throw new Error('The camera has stopped');
    },
    close() {
      document.removeEventListener('visibilitychange', restart);
      stop();
    },
  };
}
