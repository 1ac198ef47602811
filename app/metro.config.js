const path = require("node:path");
const { getDefaultConfig } = require("expo/metro-config");

const config = getDefaultConfig(__dirname);
const { resolver, transformer } = config;

// Icons are compiled to components. The browser's QR decoder ships as a file of our own.
transformer.babelTransformerPath = require.resolve("./metro.transformer");
resolver.sourceExts.push("svg");
resolver.assetExts = [...resolver.assetExts.filter((ending) => ending !== "svg"), "wasm"];

// Metro's default cache is one folder for every checkout on the machine.
config.cacheStores = ({ FileStore }) => [
  new FileStore({ root: path.join(__dirname, ".expo", "metro") }),
];

module.exports = config;
