// As Metro does, take a package's `react-native` entry before its `main`.
const { resolver } = require('@react-native/jest-preset');

const withNativeEntry = (json) =>
  typeof json['react-native'] === 'string' ? { ...json, main: json['react-native'] } : json;

module.exports = (request, options) =>
  require(resolver)(request, { ...options, packageFilter: withNativeEntry });
