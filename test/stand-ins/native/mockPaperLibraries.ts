// Imported first by a test, this puts the real paper adapters on stand-ins for everything native.
jest.mock('react-native-blob-util', () => require('./blobUtil'));
jest.mock('react-native-image-picker', () => require('./imagePicker'));
jest.mock('react-native-permissions', () => require('react-native-permissions/mock'));
jest.mock('@react-native-documents/picker', () => require('./documentPicker'));
jest.mock('../../../native/page-images/src/NativePageImages', () => require('./pageImages'));
jest.mock('@/modules/platform/recognition/recogniseWords', () => ({
  recogniseWords: jest.fn(
    async uri => require('../../modules/scan/typedPages').pageOf(require('./pageImages').textOn(uri)).words,
  ),
}));
