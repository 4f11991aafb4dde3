/**
 * React Compiler keeps a tap from drawing a whole screen again. It takes every render to be pure, so it gets only the
 * everyday screens: those of the account, backup and shifts read the clock, the shelf or Google as they draw.
 */
const COMPILED =
  /src[\\/](ui|state|features[\\/](debts|expenses|home|journal|products|reports|sell|stock))[\\/]/;

module.exports = {
  presets: [['babel-preset-expo', { 'react-compiler': { sources: (file) => COMPILED.test(file) } }]],
};
