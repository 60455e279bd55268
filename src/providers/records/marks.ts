import type { RecordNeeds } from './needs';

export function createMarks(_needs: RecordNeeds) {
  return {};
}
