// Typesets a fair copy. The copy arrives as JSON, so the writer's words are only ever strings.
#import "maths.typ": draw

#let copy = json(bytes(sys.inputs.copy))
#let has(part, key) = part.at(key, default: none) not in (none, false)

#set document(title: copy.name)
#set page(paper: "a4", margin: (x: 2.6cm, y: 2.6cm), numbering: "1")
#set text(font: ("Libertinus Serif", ..copy.fonts), size: 11pt, lang: copy.language)
#set par(justify: true, leading: 0.7em, spacing: 1.15em)
#set table(stroke: 0.4pt + luma(150), inset: 6pt)
#show heading: set block(above: 1.7em, below: 0.9em)
#show heading: set par(justify: false)
#show table: set par(justify: false)
#show table: set text(size: 10pt)
#show raw: set text(font: ("DejaVu Sans Mono", ..copy.fonts))
#show math.equation: set text(font: ("New Computer Modern Math", ..copy.fonts))

#let words(part) = {
  // Typst prints nothing for a tab, which would join the words on its two sides.
  let body = if has(part, "code") { raw(part.text) } else [#part.text.replace("\t", "\u{2003}")]

  for (key, look) in (smallCaps: smallcaps, italic: emph, bold: strong, underline: underline, strike: strike) {
    if has(part, key) { body = look(body) }
  }
  if has(part, "script") { body = if part.script == "sup" { super(body) } else { sub(body) } }

  if has(part, "link") { link(part.link, underline(stroke: 0.4pt, offset: 2pt, body)) } else { body }
}

#let runs(parts) = parts.map(words).sum(default: [])

#let inlines(content) = {
  []
  for part in content {
    if part.type == "text" { words(part) }
    if part.type == "break" { linebreak() }
    if part.type == "math" { math.equation(draw(part.tree)) }
    if part.type == "note" { footnote(inlines(part.content)) }
    if part.type == "citation" { runs(part.runs) }
    if part.type == "crossReference" { link(label(part.target.name), part.target.label) }
  }
}

#let place-of(target) = if target != none [#metadata(none)#label(target.name)]

#let works(part) = {
  set par(justify: false, hanging-indent: if part.hangingIndent { 2em } else { 0em })

  if part.entries.any(entry => entry.label.len() > 0) {
    grid(columns: 2, column-gutter: 0.7em, row-gutter: 1em, ..part.entries.map(entry => (runs(entry.label), runs(entry.runs))).flatten())
  } else {
    for entry in part.entries { par(runs(entry.runs)) }
  }
}

#let blocks(content) = {
  []
  for part in content {
    let sticky = has(part, "keepsWithNext")

    if part.type == "paragraph" { inlines(part.content) + parbreak() }
    if part.type == "heading" [#heading(level: part.level, inlines(part.content))#label(part.target.name)]
    if part.type == "caption" {
      block(sticky: sticky, width: 100%, align(center, text(size: 10pt)[#place-of(part.target)*#part.target.label.* #inlines(part.content)]))
    }
    if part.type == "code" { block(fill: luma(245), inset: 9pt, radius: 3pt, width: 100%, raw(part.text, block: true, lang: part.language)) }
    if part.type == "quote" { pad(x: 2em, blocks(part.blocks)) }
    if part.type == "list" {
      let items = part.items.map(blocks)
      if part.marker == "bullet" { list(tight: false, indent: 1em, ..items) } else { enum(tight: false, indent: 1em, numbering: part.marker + ".", start: part.start, ..items) }
    }
    if part.type == "table" {
      let cells = part.rows.enumerate().map(((y, row)) => row.map(cell => table.cell(
        x: cell.column,
        y: y,
        colspan: cell.colspan,
        rowspan: cell.rowspan,
        fill: if cell.header { luma(243) },
        text(weight: if cell.header { "bold" } else { "regular" }, blocks(cell.blocks)),
      )))
      table(columns: part.widths.map(share => share * 1fr), ..cells.flatten())
    }
    if part.type == "image" {
      block(sticky: sticky, width: 100%, align(center, image(part.file, width: part.width * 100%, alt: part.alt)))
    }
    if part.type == "equation" {
      math.equation(block: true, numbering: if part.target != none { "(1)" }, draw(part.tree)) + place-of(part.target)
    }
    if part.type == "rule" { line(length: 100%, stroke: 0.4pt) }
    if part.type == "bibliography" { works(part) }
  }
}

#blocks(copy.blocks)
