// CommonJS, since Babel loads it with require(), which Node 21 to 22.11 refuse for an ES module.
module.exports = {
  // zustand's ESM build reads import.meta, which a plain script tag cannot parse.
  presets: [['babel-preset-expo', { unstable_transformImportMeta: true }]],
};
