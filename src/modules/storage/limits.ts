export const MAX_PROFILES = 200;
