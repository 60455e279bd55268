import type { RecordNeeds } from './needs';

export function createCalibrations(_needs: RecordNeeds) {
  return {};
}
