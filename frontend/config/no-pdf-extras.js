// Metro bundles this in place of pdf-lib's standard fonts, form editing and other
// extras. Of all those, pdf-lib calls only culori's `converter` as it loads.
module.exports = {
  converter: () => () => {
    throw new Error("CSS colours are left out of pdf-lib: see metro.config.js")
  },
}
