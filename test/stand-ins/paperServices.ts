/** `picks` is what the pickers give, one after the other: a list of files, a promise of one, or an error. */
export function standInPaperServices({ picks = [], paperServices }) {
  const next = picks.values();
  return {
    paperSource: {
      async pick() {
        const { value = [] } = next.next();
        if (value instanceof Error) throw value;
        return value;
      },
      openSettings: jest.fn(async () => {}),
    },
    scanParking: { park: async () => {}, take: async () => null },
    ...paperServices,
  };
}
