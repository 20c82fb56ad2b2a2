jest.mock('react-native-maps', () => {
  const { Component, createElement } = require('react');
  class MapView extends Component {
    animateToRegion = jest.fn();
    render() {
      return createElement('MapView', this.props);
    }
  }
  return {
    __esModule: true,
    default: MapView,
    Circle: 'Circle',
    Marker: 'Marker',
    UrlTile: 'UrlTile',
  };
});

jest.mock('react-native-webview', () => {
  const { Component, createElement } = require('react');
  class WebView extends Component {
    injectJavaScript = jest.fn();
    render() {
      return createElement('WebView', this.props);
    }
  }
  return { __esModule: true, default: WebView, WebView };
});

jest.mock('expo-location', () => ({
  Accuracy: { Balanced: 3, High: 4 },
  requestForegroundPermissionsAsync: jest.fn(async () => ({ granted: true, status: 'granted' })),
  getCurrentPositionAsync: jest.fn(async () => ({
    coords: { latitude: 37.7749, longitude: -122.4194 },
  })),
}));
