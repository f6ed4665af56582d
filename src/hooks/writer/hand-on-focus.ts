const cardsIn = (panel: Element): Element[] => [...panel.querySelectorAll("[data-card]")];

/**
 * A ref for a card that leaves its panel's list once it is dealt with. The keyboard's focus then
 * goes to the same button of the card that takes its place, so a list can be worked through.
 */
export function handOnFocus(card: HTMLElement | null): (() => void) | undefined {
  if (!card) return;
  card.dataset.card = "";

  return () => {
    const pressed = card.querySelector("button:focus-visible");
    const panel = card.closest("section");
    if (!pressed || !panel) return;

    const place = cardsIn(panel).indexOf(card);

    // React lets go of a ref just before it removes the element.
    queueMicrotask(() => {
      if (card.isConnected) return;

      const cards = cardsIn(panel);
      const buttons = [...((cards[place] ?? cards.at(-1))?.querySelectorAll("button") ?? [])];
      const same =
        pressed.ariaLabel && buttons.find((each) => each.ariaLabel === pressed.ariaLabel);

      (same || buttons[0])?.focus();
    });
  };
}
