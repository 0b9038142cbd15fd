/** The app's own texts in front that are cut off, broken mid-word, or off the side of the screen. */
export function clippedTexts(page) {
  return page.evaluate(() => {
    const USERS_OWN = /made-up|OREAS|L\d\d-|Concentration/;
    const dialogs = [...document.querySelectorAll('[aria-modal]')];
    const walker = document.createTreeWalker(dialogs.at(-1) ?? document.body, NodeFilter.SHOW_TEXT);
    const found = [];
    while (walker.nextNode()) {
      const node = walker.currentNode;
      const holder = node.parentElement;
      if (
        !node.data.trim() ||
        USERS_OWN.test(node.data) ||
        holder.closest('[aria-hidden=true], svg, script, style')
      )
        continue;

      const range = document.createRange();
      range.selectNodeContents(node);
      const { left, right } = range.getBoundingClientRect();
      const isInTable = holder.closest('[role=group][dir=ltr]');
      const isOffScreen = !isInTable && (left < -1 || right > innerWidth + 1);
      const isCutOff =
        getComputedStyle(holder).overflowX !== 'visible' &&
        (holder.scrollWidth > holder.clientWidth + 1 ||
          holder.scrollHeight > holder.clientHeight + 4);
      const isBroken = [
        ...node.data.matchAll(
          /[\p{Script=Latin}\p{Script=Cyrillic}\p{Script=Greek}\p{Script=Arabic}\d]{2,}/gu,
        ),
      ].some((word) => {
        range.setStart(node, word.index);
        range.setEnd(node, word.index + word[0].length);
        return new Set([...range.getClientRects()].map(({ top }) => Math.round(top / 8))).size > 1;
      });
      if (isOffScreen || isCutOff || isBroken) found.push(node.data);
    }
    return found;
  });
}

/** Enlarges text as a phone's setting would. The table and the tab bar follow that setting themselves. */
export function enlargeText(page, factor) {
  return page.evaluate((scale) => {
    const texts = [
      ...document.querySelectorAll('[dir=auto]:not([data-enlarged], [aria-hidden=true])'),
    ];
    for (const text of texts.filter(
      (one) => !one.closest('[role=group][dir=ltr], [role=tab]:has([aria-hidden])'),
    )) {
      const { fontSize, lineHeight } = getComputedStyle(text);
      text.dataset.enlarged = 'yes';
      text.style.fontSize = `${parseFloat(fontSize) * scale}px`;
      text.style.lineHeight = `${parseFloat(lineHeight) * scale}px`;
    }
  }, factor);
}
