// Paper's list of which file holds each export lacks its themes, and one name that it lacks brings in all of Paper.
const paper = require('react-native-paper/lib/mappings.json');

const theme = (file, name) => ({ [name]: { path: `lib/module/styles/themes/v3/${file}`, name } });

module.exports = {
  ...paper,
  mappings: { ...paper.mappings, ...theme('LightTheme', 'MD3LightTheme'), ...theme('DarkTheme', 'MD3DarkTheme') },
};
