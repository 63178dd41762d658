// Tests look for words as the catalogue has them, without the unseen joiners that steer wrapping.
jest.mock('@/components/kit/whole-syllables', () => ({ wholeSyllables: (text) => text }));
