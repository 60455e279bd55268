import { runBackgroundTask } from '../src/providers/backup/platform/background.web';
import { setNetwork } from '../src/providers/backup/platform/connection.web';
import { setFreeBytes } from '../src/providers/files/files.web';
import { plugIn, pressButton, stall, unplugAll } from '../src/providers/microscope/driver.web';
import { lastShared } from '../src/providers/sharing/shareSheet.web';
import type { Mode } from '../src/types/microscope';
import { stillPainter, videoPainter } from './painters';
import { drawSpecimen } from './specimen';

interface AttachOptions {
  vendorId?: number;
  productId?: number;
  modes?: Mode[] | null;
  pictureUrl?: string;
  uvc?: boolean;
}

const USB_IDS = { vendorId: 0x1209, productId: 0x0001 };
const DEFAULT_MODES: Mode[] = [
  { format: 'MJPEG', width: 1920, height: 1080, fps: 30 },
  { format: 'MJPEG', width: 1280, height: 720, fps: 30 },
  { format: 'YUYV', width: 640, height: 480, fps: 30 },
];

let camera: MediaStream | undefined;

const loadPicture = async (url: string) => createImageBitmap(await (await fetch(url)).blob());

function attach({
  vendorId,
  productId,
  modes = DEFAULT_MODES,
  pictureUrl,
  uvc = true,
}: AttachOptions = {}) {
  let picture: Promise<ImageBitmap | OffscreenCanvas> | undefined;
  plugIn({
    id: crypto.randomUUID(),
    vendorId: vendorId ?? USB_IDS.vendorId,
    productId: productId ?? USB_IDS.productId,
    isVideo: uvc,
    modes: (modes ?? []).map((mode) => ({ ...mode, fps: mode.fps || 0 })),
    async painterFor(size) {
      picture ??= pictureUrl ? loadPicture(pictureUrl) : Promise.resolve(drawSpecimen());
      return stillPainter(await picture, size);
    },
  });
}

function detach() {
  camera?.getTracks().forEach((track) => track.stop());
  unplugAll();
}

/** The computer's camera, at the size nearest to 1920×1080 that it offers. */
export async function attachCamera(): Promise<void> {
  camera = await navigator.mediaDevices.getUserMedia({ video: { width: 1920, height: 1080 } });
  const [track] = camera.getVideoTracks();
  track?.addEventListener('ended', detach);
  const video = Object.assign(document.createElement('video'), { srcObject: camera, muted: true });
  await video.play();
  const fps = Math.round(track?.getSettings().frameRate ?? 0);
  plugIn({
    id: crypto.randomUUID(),
    ...USB_IDS,
    isVideo: true,
    modes: [{ format: 'MJPEG', width: video.videoWidth, height: video.videoHeight, fps }],
    painterFor: () => Promise.resolve(videoPainter(video)),
  });
}

export const standIn = {
  attach,
  detach,
  stall,
  pressButton,
  setFreeBytes,
  setNetwork,
  runBackgroundTask,
  get shared(): File[] {
    return lastShared();
  },
};
