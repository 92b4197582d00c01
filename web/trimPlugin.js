// Parts of libraries that never run here, but that a bundler cannot prove idle. Every screen
// draws its own header and tab bar, axios sends with XMLHttpRequest, and the browser reads an
// SVG's transforms itself.
const STAND_INS = {
  '@react-navigation/elements/lib/module/Header/Header.js':
    'export const Header = () => null;',
  '@react-navigation/elements/lib/module/Header/HeaderBackButton.js':
    'export const HeaderBackButton = () => null;',
  '@react-navigation/bottom-tabs/lib/module/views/BottomTabBar.js':
    'export const BottomTabBar = () => null, getTabBarHeight = () => 0;',
  'react-native-svg/lib/module/lib/extract/transform.js':
    'export const parse = undefined;',
  'react-native-svg/lib/module/lib/extract/transformToRn.js':
    'export const parse = undefined;',
  'axios/lib/adapters/fetch.js':
    'export const getFetch = () => undefined, isFetchAdapter = () => false;',
};

/** Keeps out of the first scripts what every visitor would compile and none would run. */
export const trimPlugin = () => ({
  name: 'trim-libraries',
  enforce: 'pre',
  load: id => STAND_INS[id.split('node_modules/').at(-1)],
});
