const { transform } = require("react-native-svg-transformer/expo");

// MapLibre's worker is imported as text, since a phone's web view cannot start one from a file.
module.exports.transform = (file) =>
  transform(
    file.filename.endsWith("maplibre-gl-worker.mjs")
      ? { ...file, src: `export default ${JSON.stringify(file.src)};` }
      : file,
  );
