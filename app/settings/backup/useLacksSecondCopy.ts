export const useLacksSecondCopy = (): boolean => false;
