import { packages, texts } from '@/modules/about/licences.json';
import { dependencies } from '../../package.json';

describe('the list of licences (node dev/licences.mjs rewrites it)', () => {
  test('names every shipped dependency and both fonts, and nothing else', () => {
    const shipped = Object.keys(dependencies).filter(name => name !== 'patch-package');
    expect(packages.map(({ name }) => name)).toEqual([...shipped, 'Inter', 'Source Serif 4']);
  });

  test('gives each a copyright holder', () => {
    expect(packages.filter(({ copyright }) => !/^Copyright [^{]+$/.test(copyright))).toEqual([]);
  });

  test.each([...new Set(packages.map(({ licence }) => licence))])('holds the full text of %s', licence => {
    expect(texts[licence]).toMatch(/permission.*"AS IS"/is);
  });
});
