import type { RecordNeeds } from './needs';

export function createBaselines(_needs: RecordNeeds) {
  return {};
}
