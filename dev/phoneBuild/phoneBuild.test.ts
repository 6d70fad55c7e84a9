import { findDevCode } from './devCode';
import { findUnsupportedNames } from './hermesSupport';
import { mergePermissions } from './nativeProjects';

const CAMERA_TAG = '<uses-permission android:name="CAMERA"/>';

/** Maps all of `code` to the file at `sourcePath`. */
function createBundle(sourcePath: string, code = '') {
  return { code, sourceMap: { version: 3, sources: [sourcePath], names: [], mappings: 'AAAA' } };
}

describe('findDevCode', () => {
  it.each(['/dev/adapters/camera.tsx', '/domain/plans.test.ts', '/node_modules/idb-keyval/a.js'])(
    'reports %s',
    (sourcePath) => {
      expect(findDevCode(createBundle(sourcePath))).toEqual([`contains the file ${sourcePath}`]);
    },
  );

  it('reports a test login', () => {
    const bundle = createBundle('/app/App.tsx', '"direction@atelier.example"');

    expect(findDevCode(bundle)).toEqual(['contains the text atelier.example']);
  });

  it('accepts a directory named dev inside a dependency', () => {
    expect(findDevCode(createBundle('/node_modules/expo/dev/index.js'))).toEqual([]);
  });
});

describe('findUnsupportedNames', () => {
  it.each([
    ['Buffer.from("")', '/utils/text.ts uses Buffer'],
    ['[].toSorted()', '/utils/text.ts uses toSorted'],
    ['new Intl.Segmenter()', '/utils/text.ts uses Intl.Segmenter'],
    ['new FinalizationRegistry()', '/utils/text.ts uses FinalizationRegistry'],
    ['"{{names, list}}"', 'a translation uses {{names, list'],
  ])('reports %s', (code, expectedProblem) => {
    expect(findUnsupportedNames(createBundle('/utils/text.ts', code))).toEqual([expectedProblem]);
  });

  it('accepts a reviewed use', () => {
    const bundle = createBundle('/node_modules/fflate/index.js', 'new Worker()');

    expect(findUnsupportedNames(bundle)).toEqual([]);
  });
});

describe('mergePermissions', () => {
  it('includes the request of a library', () => {
    expect(mergePermissions(['<manifest/>', CAMERA_TAG])).toEqual(['CAMERA']);
  });

  it('omits a request that the app removes', () => {
    const removal = '<uses-permission android:name="CAMERA" tools:node="remove"/>';

    expect(mergePermissions([removal, CAMERA_TAG])).toEqual([]);
  });
});
