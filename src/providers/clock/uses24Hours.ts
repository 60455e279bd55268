import { nativeModule } from '../../../modules/microscope';

/** `Intl` knows the language's habit, and only Android knows the user's switch. */
export const uses24Hours = (): boolean => nativeModule.uses24Hours();
