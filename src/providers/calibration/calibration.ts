import type { Size } from '../../types/geometry';
import type { PhotoScale } from '../../types/records';
import type { Microscope } from '../microscope/microscope';
import type { Store } from '../store';

export function createCalibration(_store: Store, _microscope: Microscope) {
  return {
    /** The scale of a capture made now. */
    scaleOf: (_plan: { crop: Size; output: Size }): PhotoScale => ({
      micronsPerPixel: null,
      scaleName: null,
    }),
  };
}

export type Calibration = ReturnType<typeof createCalibration>;
