// The child process that draws. Plain JavaScript, since Node runs it as it is.
const path = require('node:path');

const { NodeCompiler } = require('@myriaddreamin/typst-ts-node-compiler');

const compiler = NodeCompiler.create({
  workspace: __dirname,
  fontArgs: [{ fontPaths: process.argv.slice(2) }],
});

/** The library's own SVG takes ten times as long, which tells on 2,000 labels. */
function toBarcode(text) {
  const [{ sbs: widths }] = require('bwip-js/node').raw({
    bcid: 'code128',
    text,
  });
  let [bars, x] = ['', 0];
  for (const [index, width] of widths.entries()) {
    if (index % 2 === 0) bars += `M${x} 0h${width}v50h-${width}z`;
    x += width;
  }
  return `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${x} 50"><path d="${bars}"/></svg>`;
}

/** @param {import('../descriptions').PdfJob} job */
function draw({ template, json, barcodes = [] }) {
  const compiled = compiler.compile({
    mainFilePath: path.join(__dirname, template),
    inputs: { json, barcodes: JSON.stringify(barcodes.map(toBarcode)) },
  });
  if (!compiled.result) {
    const causes = compiled.takeError().shortDiagnostics.map(d => d.message);
    throw new Error(`${template} did not compile: ${causes.join('; ')}`);
  }
  return compiler.pdf(compiled.result, { pdfTags: false });
}

let drawn = 0;
process.on('message', job => {
  try {
    process.send({ pdf: draw(job) });
  } catch (error) {
    process.send({ error });
  }
  // Typst remembers every layout until told otherwise.
  compiler.evictCache(0);
  // V8 can't see how much a compiled document holds, so it is slow to free one.
  if (++drawn % 10 === 0) global.gc();
});
