#import "common.typ": *

#let barcodes = json(bytes(sys.inputs.barcodes))

#let margin = 0.14in
#let inset = 6pt
#let width = 4in - 2 * margin - 2 * inset
#let piece-width = 76pt

#let first = data.labels.first()
#set document(
  title: if data.labels.len() == 1 { "Label " + first.waybill } else { "Labels" },
  author: first.carrier,
)
#set page(width: 4in, height: 6in, margin: margin)
#set text(font: sans, size: 10pt)
#set par(leading: 0.55em)

// A label can't run on to a second page, so long text shrinks to fit its box.
#let fitted(size, width, height, body) = {
  let at(size) = block(width: width, text(size: size, body))
  while size > 3pt and measure(at(size)).height > height { size *= 0.9 }
  at(size)
}

#let one-line(size, width, body) = {
  let natural = measure(text(size: size, body)).width
  text(size: size * calc.min(1, 0.98 * width / calc.max(natural, 1pt)), body)
}

#let caption(label) = text(size: 6.5pt, weight: "bold", tracking: 0.3pt, upper(label))
#let captioned(label, body) = stack(spacing: 5pt, caption(label), body)

#let address(label, party, size, height) = captioned(label, fitted(size, width, height, {
  strong(wrapping(party.name))
  linebreak()
  paragraph(lines-of(party))
}))

// Everything but the piece's number and barcode, laid out once however many pieces there are.
#let form(data, facts, stressed) = grid(
  columns: 100%,
  rows: (28pt, 76pt, 100pt, 52pt, 32pt, 30pt, 1fr),
  stroke: 1pt,
  inset: inset,
  grid.cell(align: horizon, grid(
    columns: (1fr, auto),
    fitted(11pt, width - piece-width, 18pt, strong(wrapping(data.carrier))),
    strong(upper(data.service)),
  )),
  grid(
    columns: (1fr, piece-width),
    rows: (44pt, 20pt),
    align: horizon,
    one-line(50pt, width - piece-width - inset, strong(data.destination.code)),
    grid.cell(rowspan: 2, align: center + top, stroke: (left: 1pt), inset: (left: inset, top: 16pt), caption("Piece")),
    fitted(12pt, width - piece-width - inset, 20pt, wrapping(data.destination.name)),
  ),
  address("Deliver to", data.consignee, 13pt, 78pt),
  address("From", data.consignor, 9pt, 31pt),
  grid(
    columns: calc.max(facts.len(), 1) * (1fr,),
    ..facts.map(fact => captioned(fact.label, one-line(10pt, width / facts.len() - inset, fact.value))),
  ),
  grid.cell(align: horizon, fill: if stressed { black }, text(
    fill: if stressed { white } else { black },
    weight: "bold",
    upper(data.payment.label) + h(1fr) + one-line(16pt, width * 0.6, data.payment.value),
  )),
  [],
)

#context {
  let drawn = 0
  for label in data.labels {
    let stressed = label.payment.at("strong", default: false)
    let shared = block(height: 100%, form(label, filled(label.facts), stressed))
    for (mark, code) in label.pages {
      pagebreak(weak: true)
      place(top + right, dx: -inset, dy: 62pt, box(width: piece-width - inset, align(
        center,
        one-line(20pt, piece-width - inset, strong(mark)),
      )))
      // The space on each side is the quiet zone that a scanner needs.
      place(bottom + center, dy: -28pt, image(
        bytes(barcodes.at(drawn)), format: "svg", width: 3in, height: 56pt, fit: "stretch",
      ))
      place(bottom + center, dy: -10pt, text(font: mono, size: 15pt, weight: "bold", code))
      shared
      drawn += 1
    }
  }
}
