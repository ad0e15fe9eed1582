const { join } = require('node:path');
const { buildForPhones } = require('@pdf-scanner-vault/engine/build');
const { getDefaultConfig } = require('expo/metro-config');

// Every way of bundling the app loads this file, so the engines' pages are always there and up to date.
buildForPhones(join(__dirname, 'generated'));

module.exports = getDefaultConfig(__dirname);
