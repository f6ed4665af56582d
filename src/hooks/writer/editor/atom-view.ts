import type { Node } from "@tiptap/pm/model";

export function showSuggestions(element: HTMLElement, { attrs }: Node): void {
  if (attrs.suggestion) element.dataset.suggested = attrs.suggestion.kind;
  else delete element.dataset.suggested;

  element.toggleAttribute("data-reformatted", Boolean(attrs.reformatting));
}

/** The element for a node that draws itself, showing what is suggested for it. */
export function elementFor(node: Node, className: string): HTMLElement {
  const element = document.createElement(node.isInline ? "span" : "div");

  element.className = className;
  showSuggestions(element, node);
  return element;
}
