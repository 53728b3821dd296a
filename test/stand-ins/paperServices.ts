import { standInReader } from './statementReader';

/** `photos` maps each canned photo to what the reader makes of it, and `camera` is what the camera gives. */
export function standInPaperServices({ photos = {}, total, camera }) {
  return {
    photoSource: {
      take: async () => camera,
      choose: async () => ({ uris: Object.keys(photos) }),
      discard: jest.fn(async () => {}),
      openSettings: jest.fn(async () => {}),
    },
    createStatementReader: () => standInReader(photos, total),
  };
}
