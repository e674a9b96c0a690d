// Native modules do not exist under Jest. Each library's own mock stands in, where it ships one.
jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest'),
);
jest.mock('@react-native-clipboard/clipboard', () =>
  require('@react-native-clipboard/clipboard/jest/clipboard-mock'),
);
jest.mock('@react-native-community/netinfo', () =>
  require('@react-native-community/netinfo/jest/netinfo-mock'),
);
jest.mock('@gorhom/bottom-sheet', () => {
  const library = require('@gorhom/bottom-sheet/mock');
  // Unlike the real sheet, the library's mock never says that it opens.
  class OpeningSheet extends library.default {
    componentDidMount() {
      this.props.onAnimate?.(-1, 0);
    }
  }
  return { __esModule: true, ...library, default: OpeningSheet };
});
jest.mock('react-native-device-info', () =>
  require('react-native-device-info/jest/react-native-device-info-mock'),
);
jest.mock('react-native-localize', () =>
  require('react-native-localize/mock/jest'),
);
jest.mock('react-native-permissions', () =>
  require('react-native-permissions/mock'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
require('@shopify/flash-list/jestSetup');
// The preset's is a mock, which would record each of the many times that React reads the clock.
performance.now = Date.now;
// The local push service logs each registration.
jest.spyOn(console, 'info').mockImplementation();

// These ship none: a test says what each call answers.
jest.mock('@bam.tech/react-native-image-resizer', () => ({
  createResizedImage: jest.fn(),
}));
jest.mock('@dr.pogodin/react-native-fs', () => ({
  CachesDirectoryPath: '/caches',
  TemporaryDirectoryPath: '/tmp',
  readDir: jest.fn(),
  unlink: jest.fn(),
}));
jest.mock('@react-native-community/geolocation', () => ({
  setRNConfiguration: jest.fn(),
  getCurrentPosition: jest.fn(),
  watchPosition: jest.fn(),
  clearWatch: jest.fn(),
}));
jest.mock('react-native-image-picker', () => ({
  launchCamera: jest.fn(),
  launchImageLibrary: jest.fn(),
}));
jest.mock('react-native-share', () => ({ open: jest.fn() }));
// A host element that keeps its props, for `fireEvent(view, 'message', …)`. Calls on its ref land in `WebView.commands`.
jest.mock('react-native-webview', () => {
  const React = require('react');
  const commands = {
    injectJavaScript: jest.fn(),
    postMessage: jest.fn(),
    reload: jest.fn(),
  };
  function WebView({ ref, ...props }) {
    React.useImperativeHandle(ref, () => commands);
    return React.createElement('WebView', { testID: 'web-view', ...props });
  }
  WebView.commands = commands;
  return { __esModule: true, default: WebView, WebView };
});
