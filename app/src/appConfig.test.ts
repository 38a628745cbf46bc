import { version } from 'expo/package.json';
import { expo } from '../app.json';

// Built with the iOS 27 SDK, an app without it dies at launch: https://github.com/expo/expo/issues/46664
it('adopts the scene life cycle, which Expo 57 leaves off', () => {
  const [, properties] = expo.plugins.find(([name]) => name === 'expo-build-properties');
  expect([version.split('.')[0], properties.ios]).toEqual(['57', { enableSceneSupport: true }]);
});
