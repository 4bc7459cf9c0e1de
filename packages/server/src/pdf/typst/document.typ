#import "common.typ": *

#let muted = luma(90)
#let hairline = 0.4pt + luma(200)
#let rule = 0.8pt + luma(30)

#let number = data.at("number", default: none)
#let mark = data.at("mark", default: none)
#let name = (data.title, number).filter(given).join(" ")
#let landscape = data.at("landscape", default: false)

#set document(title: name, author: data.letterhead.name)
#set text(font: sans, size: 9pt, fill: luma(20))
#set par(leading: 0.6em)
#set block(spacing: 16pt)
#set page(
  paper: "a4",
  flipped: landscape,
  margin: (x: 16mm, top: 16mm, bottom: 20mm),
  footer: context text(size: 8pt, fill: muted)[
    #name #h(1fr) Page #counter(page).display() of #counter(page).final().first()
  ],
  background: if mark != none {
    rotate(-35deg, text(size: 130pt, weight: "bold", fill: luma(232), mark))
  },
)

#let caption(label) = text(size: 7pt, weight: "bold", fill: muted, tracking: 0.3pt, upper(label))

#let letterhead = grid(
  columns: (3fr, 2fr),
  column-gutter: 20pt,
  align: (left, right),
  stack(
    spacing: 9pt,
    text(size: 15pt, weight: "bold", wrapping(data.letterhead.name)),
    text(fill: muted, paragraph(lines-of(data.letterhead))),
  ),
  stack(
    spacing: 9pt,
    text(size: 18pt, weight: "bold", data.title),
    ..if given(number) { (text(font: mono, size: 11pt, wrapping(number)),) },
    ..json(bytes(sys.inputs.barcodes)).map(svg => {
      image(bytes(svg), format: "svg", width: 48mm, height: 11mm, fit: "stretch")
    }),
    ..if mark != none {
      let ink = rgb("#b3261e")
      (box(stroke: ink, radius: 2pt, inset: 4pt, text(weight: "bold", fill: ink, mark)),)
    },
  ),
)

#let party-block(party) = stack(
  spacing: 7pt,
  caption(party.label),
  text(size: 10pt, weight: "bold", wrapping(party.name)),
  [#paragraph(lines-of(party))],
)

#let fact-block(fact) = stack(spacing: 6pt, caption(fact.label), wrapping(fact.value))

#let plain-cell(column, value) = {
  if column.kind == "text" { wrapping(value) }
  else if column.kind == "code" { text(font: mono, value) }
  else if column.kind == "tick" { box(width: 8pt, height: 8pt, stroke: 0.6pt) }
  else { value }
}

#let cell(column, value) = {
  if type(value) == str { plain-cell(column, value) }
  else if "items" in value {
    value.items.map(item => [#text(fill: muted, wrapping(item.label))#h(4pt)#h(1fr)#box(item.value)]).join(linebreak())
  } else {
    plain-cell(column, value.text)
    linebreak()
    text(size: 7.5pt, fill: muted, wrapping(value.note))
  }
}

#let lines-table(columns: (), rows: (), footer: none, empty: "") = {
  table(
    columns: columns.map(column => {
      if column.kind == "text" { column.at("share", default: 1) * 1fr } else { auto }
    }),
    align: columns.map(column => if column.kind == "number" { right } else { left }),
    inset: (x: 5pt, y: 6pt),
    stroke: (_, y) => (bottom: if y == 0 { rule } else { hairline }),
    table.header(..columns.map(column => table.cell(
      align: bottom + if column.kind == "number" { right } else { left },
      caption(column.header),
    ))),
    ..rows
      .map(row => columns.zip(row, exact: true))
      .join(default: ())
      .map(pair => table.cell(breakable: false, cell(..pair))),
    ..if rows == () { (table.cell(colspan: columns.len(), text(fill: muted, empty)),) },
    ..if footer != none {
      footer.map(value => table.cell(stroke: (top: rule, bottom: none), strong(value)))
    },
  )
}

#let total-row(total) = {
  let cells = (wrapping(total.label), total.value)
  if total.at("strong", default: false) {
    cells.map(value => grid.cell(
      fill: luma(0).transparentize(94%),
      inset: (x: 5pt, y: 7pt),
      text(size: 11pt, weight: "bold", value),
    ))
  } else { cells }
}

#let signature-line(entry) = {
  let signed = type(entry) == dictionary
  if signed {
    block(below: 2pt, image(bytes(entry.svg), format: "svg", height: 60pt, width: 100%, fit: "contain"))
  } else { v(30pt) }
  let label = wrapping(if signed { entry.label } else { entry })
  block(width: 100%, above: 0pt, stroke: (top: 0.6pt), inset: (top: 6pt), text(fill: muted, label))
}

#let parties = data.at("parties", default: ())
#let facts = filled(data.at("facts", default: ()))
#let totals = filled(data.at("totals", default: ()))
#let signatures = data.at("signatures", default: ())

#letterhead
#line(length: 100%, stroke: rule)

#if parties != () {
  grid(columns: calc.max(parties.len(), 2) * (1fr,), gutter: 20pt, ..parties.map(party-block))
}

#if facts != () {
  block(fill: luma(0).transparentize(96%), radius: 3pt, inset: 10pt, grid(
    columns: (if landscape { 6 } else { 4 }) * (1fr,),
    gutter: 12pt,
    ..facts.map(fact-block),
  ))
}

#text(size: 8.5pt, lines-table(..data.table))

#let second-table = data.at("secondTable", default: none)
#if second-table != none { text(size: 8.5pt, lines-table(..second-table)) }

#if totals != () {
  let notes = filled(data.at("besideTotals", default: ()))
  block(breakable: false, above: 8pt, grid(
    columns: (1fr, 85mm),
    column-gutter: 20pt,
    pad(top: 6pt, stack(spacing: 14pt, ..notes.map(fact-block))),
    grid(
      columns: (1fr, auto),
      align: (left, right),
      inset: 5pt,
      ..totals.map(total-row).flatten(),
    ),
  ))
}

#for note in filled(data.at("notes", default: ())) { block(fact-block(note)) }

#if signatures != () {
  align(right, block(breakable: false, grid(
    columns: signatures.len() * (if signatures.len() == 1 { 55mm } else { 1fr },),
    gutter: 24pt,
    align: left + bottom,
    ..signatures.map(signature-line),
  )))
}
