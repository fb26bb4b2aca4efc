const path = require('node:path');
const { getDefaultConfig, mergeConfig } = require('@react-native/metro-config');

function resolveRequest(context, name, platform) {
  const request = name.startsWith('@/') ? path.join(__dirname, 'src', name.slice(2)) : name;
  return context.resolveRequest(context, request, platform);
}

module.exports = mergeConfig(getDefaultConfig(__dirname), { resolver: { resolveRequest } });
