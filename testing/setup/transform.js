/**
 * Compiles as a phone build does. Unless it is told the engine, Babel also rewrites classes and `async`, which is slow.
 * @param {'ios' | 'android'} platform
 */
const compiledFor = (platform) => ({
  '\\.[jt]sx?$': ['babel-jest', { caller: { name: 'metro', bundler: 'jest', engine: 'hermes', platform } }],
});

module.exports = { compiledFor };
