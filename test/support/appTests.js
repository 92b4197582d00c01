// Many Jest files as one: see test/jest.config.cjs. The app's hooks come first, so that they are
// every file's.
import './app';

for (const file of globalThis.testFiles) {
  describe(file, () => {
    require(`../../${file}`);
  });
}
