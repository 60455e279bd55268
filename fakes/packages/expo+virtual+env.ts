// Outside a release build, Babel reads the build settings from this module.
export const { env } = process;
