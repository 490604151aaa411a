import { files } from '@/lib/platform/files/files';

import type { GrabFrame } from './frame-grab';

const SHORT_SIDE = 240;
const TIMEOUT_MS = 10_000;

function reached(video: HTMLVideoElement, event: 'loadedmetadata' | 'seeked'): Promise<unknown> {
  return new Promise((resolve, reject) => {
    video.addEventListener(event, resolve);
    video.addEventListener('error', reject);
    setTimeout(reject, TIMEOUT_MS);
  });
}

export const grabFrame: GrabFrame = async (path, atMs) => {
  const link = await files.link(path);
  const video = Object.assign(document.createElement('video'), {
    muted: true,
    preload: 'auto',
    src: link.uri,
  });
  try {
    await reached(video, 'loadedmetadata');
    // A browser plays the sound of a picture that it cannot decode, with no error.
    if (video.videoWidth === 0) throw new Error('This browser cannot show the picture.');
    video.currentTime = atMs / 1000;
    await reached(video, 'seeked');

    const scale = SHORT_SIDE / Math.min(video.videoWidth, video.videoHeight);
    const canvas = new OffscreenCanvas(video.videoWidth * scale, video.videoHeight * scale);
    canvas.getContext('2d')?.drawImage(video, 0, 0, canvas.width, canvas.height);
    const blob = await canvas.convertToBlob({ type: 'image/jpeg', quality: 0.8 });
    return { jpeg: new Uint8Array(await blob.arrayBuffer()), pixels: canvas.width * canvas.height };
  } finally {
    video.removeAttribute('src');
    video.load();
    link.release();
  }
};
