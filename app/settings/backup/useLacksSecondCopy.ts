export { useLacksSecondCopy } from '../../../src/providers/backup/hooks';
