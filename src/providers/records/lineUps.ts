import type { RecordNeeds } from './needs';

export function createLineUps(_needs: RecordNeeds) {
  return {};
}
