/* What is drawn over a document's text: notes, suggestions, comments, hints and cursors. */
.manuscript {
  &[contenteditable="true"] > p:only-child:has(> br:only-child)::before {
    float: left;
    height: 0;
    color: var(--muted);
    content: "Start writing. Type / for blocks, or @ to cite.";
    pointer-events: none;
  }

  [data-footnote] {
    counter-increment: note;
  }

  .note > sup {
    border-radius: 3px;
    padding: 0 2px;
    color: var(--amber-ink);
    font-size: 0.7em;
    font-weight: 600;
    cursor: pointer;
  }

  .note > sup::before {
    content: counter(note);
  }

  .note > sup:hover,
  .note[data-open] > sup {
    background: var(--amber-wash);
  }

  .note-text {
    display: none;
    border-width: 1px;
    border-radius: 10px;
    padding: 8px 12px;
    color: var(--ink);
    font: 400 14px/22px var(--font-geist-sans);
    letter-spacing: 0;
    white-space: pre-wrap;
  }

  /* Floated, it opens under its own line and leaves the line whole. */
  .note[data-open] > .note-text {
    display: block;
    float: left;
    margin: 6px 0;
    width: 100%;
    min-height: 40px;
    border-color: var(--amber);
    background: var(--page);
  }

  /* A version shows its notes in the line, so that a change in one is seen. */
  &[role="document"] .note-text {
    display: inline;
    margin-inline: 2px;
    padding: 1px 6px;
  }

  &[role="textbox"] .note:not([data-open]) > sup:hover + .note-text {
    display: block;
    position: absolute;
    z-index: 10;
    inset-inline: 0;
    background: var(--card);
    box-shadow: 0 12px 32px -8px var(--shade);
    pointer-events: none;
  }

  :is(ins, [data-suggested="insertion"]) {
    --change: var(--success);
    --stroke: underline;
  }

  :is(del, [data-suggested="deletion"]) {
    --change: var(--danger);
    --stroke: line-through;
  }

  :is(ins, del, span[data-suggested]) {
    background: color-mix(in srgb, var(--change) 9%, transparent);
    color: var(--change);
    text-decoration: var(--stroke) 1px;
    text-underline-offset: 3px;
  }

  :is(div, hr, td, th)[data-suggested] {
    outline: 1.5px dashed var(--change);
    outline-offset: -1px;
    background: color-mix(in srgb, var(--change) 9%, transparent);
  }

  :is(p, h1, h2, h3, h4, h5, h6, pre)[data-suggested] {
    position: relative;
  }

  :is(p, h1, h2, h3, h4, h5, h6, pre)[data-suggested]::after {
    position: absolute;
    top: 4px;
    left: -2.8em;
    color: var(--change);
    font-size: 13px;
    font-weight: 400;
    text-decoration: var(--stroke);
    content: "¶";
  }

  span[data-reformatted] {
    border-bottom: 2px dotted var(--success);
  }

  :not(span, [data-suggested])[data-reformatted] {
    outline: 1.5px dotted var(--success);
    outline-offset: -1px;
  }

  :is(p, h1, h2, h3, h4, h5, h6)[data-reformatted] {
    border-radius: 2px;
    outline-offset: 1px;
  }

  .commented {
    border-bottom: 2px solid var(--marker);
    background: var(--amber-wash);
  }

  :is(.commented-active, .found) {
    border-color: var(--amber);
    background: var(--marker);
  }

  :is(
    .found-current,
    .ProseMirror-selectednode:not(.picture),
    .picture.ProseMirror-selectednode img
  ) {
    border-radius: 3px;
    outline: 2px solid var(--amber);
  }

  .grammar-hint {
    text-decoration: underline wavy var(--ring) 1px;
    text-decoration-skip-ink: none;
    text-underline-offset: 4px;
  }

  .selectedCell {
    background: var(--amber-wash);
  }

  .column-resize-handle {
    position: absolute;
    inset: 0 -1px 0 auto;
    width: 3px;
    background: var(--amber);
    pointer-events: none;
  }

  &.resize-cursor {
    cursor: col-resize;
  }

  .ProseMirror-gapcursor::after {
    border-color: var(--ink);
  }

  .caret {
    position: relative;
    margin-inline: -1px;
    border-left: 2px solid var(--caret);
    pointer-events: none;
  }

  /* Between blocks, it would take a line of its own. */
  > .caret {
    display: none;
  }

  .caret::after {
    position: absolute;
    bottom: calc(100% - 2px);
    left: -2px;
    border-radius: 4px 4px 4px 0;
    background: var(--caret);
    padding: 0 4px;
    color: white;
    font: 500 10px/14px var(--font-geist-sans);
    letter-spacing: 0;
    white-space: nowrap;
    content: attr(data-name);
  }
}

.drop-cursor {
  background: var(--amber);
}
