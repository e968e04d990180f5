// Metro bundles this in place of pdf-lib's standard fonts and its HTML and CSS
// parsers. Of all those, pdf-lib calls only `converter` as it loads.
module.exports = {
  converter: () => () => {
    throw new Error("CSS colours are left out of pdf-lib: see metro.config.js")
  },
}
