// Under Jest every asset is the number 1. Here the generated ones are their names, and "downloading"
// one copies it into the fake cache folder, as a phone does.

jest.mock('#app/generated/pdfViewer.html', () => 'pdfViewer.html');
jest.mock('#app/generated/affidavit-regular.ttf', () => 'affidavit-regular.ttf');
jest.mock('#app/generated/affidavit-bold.ttf', () => 'affidavit-bold.ttf');

jest.mock('expo-asset', () => {
  const { readFileSync } = require('node:fs');
  const { File, Paths } = require('expo-file-system');
  const real = jest.requireActual('expo-asset');
  const fromModule = real.Asset.fromModule;

  async function download(name) {
    const copy = new File(Paths.cache, name);
    await copy.write(readFileSync(require.resolve(`../../../../generated/${name}`)));
    return { localUri: copy.uri };
  }

  real.Asset.fromModule = (name) =>
    typeof name === 'string'
      ? { uri: name, localUri: null, downloadAsync: () => download(name) }
      : fromModule(name);
  return real;
});
