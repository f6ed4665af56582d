/* A document's text, in the editor and in its history. */
.manuscript {
  counter-reset: note figure table equation;
  font-size: 16.5px;
  line-height: 1.7;
  outline: none;

  /* Text that cannot be edited has no caret to show the focus. */
  &:not([contenteditable="true"]):focus-visible {
    border-radius: 2px;
    outline: 2px solid var(--ring);
    outline-offset: 12px;
  }

  /* Each paragraph runs in the direction of its own script. */
  :where(p, h1, h2, h3, h4, h5, h6) {
    unicode-bidi: plaintext;
  }

  :where(p, ul, ol, blockquote, pre) {
    margin-bottom: 0.8em;
  }

  :where(h1, h2, h3, h4, h5, h6) {
    margin: 1.5em 0 0.5em;
    font-weight: 600;
    line-height: 1.25;
    letter-spacing: -0.02em;
  }

  > :first-child {
    margin-top: 0;
  }

  h1 {
    font-size: 30px;
  }

  h2 {
    font-size: 22px;
  }

  h3 {
    font-size: 18px;
  }

  :where(h5, h6) {
    color: var(--muted);
  }

  strong {
    font-weight: 600;
  }

  a {
    color: var(--amber-ink);
    text-decoration: underline;
    text-underline-offset: 3px;
  }

  :where(ul, ol) {
    padding-left: 1.5em;
  }

  ul {
    list-style-type: disc;
  }

  ul ul {
    list-style-type: circle;
  }

  ol {
    list-style-type: decimal;
  }

  ol ol,
  ol[type="a"] {
    list-style-type: lower-alpha;
  }

  ol ol ol,
  ol[type="i"] {
    list-style-type: lower-roman;
  }

  li > :where(p, ul, ol) {
    margin-bottom: 0.25em;
  }

  li::marker {
    color: var(--muted);
  }

  blockquote {
    border-left: 3px solid var(--amber);
    padding-left: 1.1em;
  }

  code {
    border-radius: 5px;
    background: var(--wash);
    padding: 0.12em 0.35em;
    font-size: 0.86em;
  }

  pre {
    border-radius: 10px;
    background: var(--wash);
    padding: 0.7em 1em;
    line-height: 1.45;
  }

  pre code {
    padding: 0;
  }

  hr {
    margin: 1.8em 0;
  }

  .tableWrapper {
    margin: 0.5em 0 1.2em;
    overflow-x: auto;
  }

  table {
    width: 100%;
    table-layout: fixed;
    font-size: 14.5px;
    line-height: 1.5;
  }

  :where(td, th) {
    position: relative;
    border-width: 1px;
    padding: 0.4em 0.7em;
    text-align: start;
    vertical-align: top;
  }

  :where(td, th) > :last-child {
    margin-bottom: 0;
  }

  th {
    background: var(--page);
    font-weight: 600;
  }

  .picture {
    margin: 1.2em 0 0.7em;
  }

  .picture img {
    margin-inline: auto;
    min-width: 24px;
    min-height: 24px;
    border-radius: 4px;
    /* A chart with a clear background is drawn for white paper. */
    background: white;
  }

  [data-caption] {
    color: var(--muted);
    font-size: 14px;
    line-height: 1.55;
  }

  [data-caption]::before {
    color: var(--ink);
    font-weight: 600;
  }

  [data-caption="figure"] {
    counter-increment: figure;
    margin-bottom: 1.5em;
  }

  [data-caption="figure"]::before {
    content: "Figure " counter(figure) ". ";
  }

  [data-caption="table"] {
    counter-increment: table;
    margin: 1.5em 0 0.6em;
  }

  [data-caption="table"]::before {
    content: "Table " counter(table) ". ";
  }

  :where(.equation, .cross-reference) {
    border-radius: 4px;
    cursor: pointer;
  }

  :where(.equation, .cross-reference):hover {
    background: var(--wash);
  }

  .cross-reference {
    text-decoration: underline dotted var(--muted);
    text-underline-offset: 4px;
  }

  div.equation {
    display: flex;
    align-items: center;
    justify-content: center;
    gap: 1em;
    margin-bottom: 0.8em;
  }

  div.equation[data-numbered] {
    counter-increment: equation;
  }

  div.equation[data-numbered]::after {
    content: "(" counter(equation) ")";
  }

  .katex {
    font-size: 1.12em;
  }

  .katex-display {
    flex: 1;
    margin: 0;
    overflow: auto hidden;
    padding: 0.5em 0;
  }

  [data-broken] {
    color: var(--danger);
  }
}
