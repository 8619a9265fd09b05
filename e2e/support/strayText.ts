/** Runs in the page. A browser draws text that stands outside a Text and a phone refuses it, so it throws here too. */
export function refuseStrayText() {
  const check = (root: Node) => {
    const texts = document.createNodeIterator(root, NodeFilter.SHOW_TEXT);
    for (let text = texts.nextNode(); text; text = texts.nextNode()) {
      const parent = text.parentElement;
      // React Native for Web gives each Text this direction.
      if (
        parent?.closest("#root, [aria-modal]") &&
        !parent.closest("[dir=auto], svg, textarea, .maplibregl-map")
      )
        throw new Error(`Text outside a Text: "${text.textContent}" in "${parent.textContent}"`);
    }
  };
  const observer = new MutationObserver((changes) =>
    changes.forEach(({ addedNodes }) => addedNodes.forEach(check)),
  );
  if (location.pathname.startsWith("/app/")) observer.observe(document, { childList: true, subtree: true });
}
