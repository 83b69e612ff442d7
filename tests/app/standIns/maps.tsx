import { phoneBuild as mockBuild } from './build';

// The map and its markers are views with the test ids "map" and "marker", which keep their props.
jest.mock('react-native-maps', () => {
  const { Component } = require('react');
  const { Platform, View } = require('react-native');

  class MapView extends Component {
    animateCamera() {}
    render() {
      const needsKey = Platform.OS === 'android' || this.props.provider === 'google';
      if (needsKey && !mockBuild.hasMapsKeys) throw new Error('A Google map without a key crashes the app');
      return <View testID="map" {...this.props} />;
    }
  }
  class Marker extends Component {
    showCallout() {}
    render() {
      return <View testID="marker" {...this.props} />;
    }
  }
  return { __esModule: true, default: MapView, Marker, PROVIDER_GOOGLE: 'google' };
});
