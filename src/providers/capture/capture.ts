import { createStore } from 'zustand/vanilla';
import { clampZoom, MIN_ZOOM_TENTHS, planCrop } from '../../helpers/crop';
import { momentAt } from '../../helpers/days';
import { Failure } from '../../helpers/failures';
import { activeDevice, activeMode } from '../../helpers/microscopeState';
import { THUMBNAIL_QUALITY } from '../../helpers/thumbnails';
import type { Photo } from '../../types/records';
import type { Calibration } from '../calibration/calibration';
import type { Microscope } from '../microscope/microscope';
import type { Records } from '../records/records';
import type { Settings } from '../settings/settings';

interface Needs {
  settings: Settings;
  microscope: Microscope;
  calibration: Calibration;
  records: Records;
  now: () => number;
  newId: () => string;
}

export function createCapture({ settings, microscope, calibration, records, now, newId }: Needs) {
  const zoom = createStore(() => MIN_ZOOM_TENTHS);

  settings.store.subscribe((values, previous) => {
    if (values.activeCustomer?.id !== previous.activeCustomer?.id) microscope.setFrozen(false);
  });

  /** Resolves when the files and the row are all safe. */
  async function takePhoto(): Promise<Photo> {
    const state = microscope.store.getState();
    const [mode, device] = [activeMode(state), activeDevice(state)];
    if (state.stream !== 'live' || !mode || !device) throw new Failure('noFrame');

    const zoomTenths = zoom.getState();
    settings.expireActiveCustomer();
    const { activeCustomer, jpegQuality, mirror } = settings.store.getState();
    const plan = planCrop(mode, zoomTenths);
    const saving = records.intake.add(
      {
        ...momentAt(now()),
        ...plan.output,
        id: newId(),
        customerId: activeCustomer?.id ?? null,
        siteId: null,
        zoomTenths,
        sourceWidth: mode.width,
        sourceHeight: mode.height,
        isMirrored: mirror ? 1 : 0,
        isComposite: 0,
        vendorId: device.vendorId,
        productId: device.productId,
        ...calibration.scaleOf(plan),
      },
      ({ file, thumbnailFile }) =>
        microscope.capture({
          ...plan,
          mirror,
          quality: jpegQuality,
          thumbnailQuality: THUMBNAIL_QUALITY,
          photoPath: file,
          thumbnailPath: thumbnailFile,
        }),
    );
    if (activeCustomer) settings.setActiveCustomer(activeCustomer.id);
    return saving;
  }

  return { zoom, takePhoto, setZoom: (tenths: number) => zoom.setState(clampZoom(tenths), true) };
}
