/** A file of its own, which a launch need not fetch or parse. */
export const loadSentry = () => import('./sentry');
