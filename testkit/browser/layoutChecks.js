// What any screen owes a gloved hand and tired eyes. Each check gives a list of faults.
import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { FONTS } from './fonts.js';

const AXE = readFileSync(createRequire(import.meta.url).resolve('axe-core/axe.min.js'), 'utf8');

/** Runs in the page. Rules whose faults are less than serious are left out. */
async function findViolations() {
  const lesser = window.axe._audit.rules.filter(({ impact }) => /minor|moderate/.test(impact));
  const rules = Object.fromEntries(lesser.map(({ id }) => [id, { enabled: false }]));
  return (await window.axe.run({ rules, resultTypes: ['violations'] })).violations;
}

export async function accessibilityFaults(page) {
  // Loading axe costs more than running it, so a page keeps it.
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(AXE);
  return (await page.evaluate(findViolations)).flatMap(({ id, nodes }) =>
    nodes.map((node) => `${id}: ${node.html} ${node.failureSummary}`),
  );
}

const TARGETS = '[role=button], [role=radio], [role=checkbox], [role=tab], input, textarea';

export const smallTargets = (page) =>
  page
    .locator(TARGETS)
    .filter({ visible: true })
    .evaluateAll((targets) =>
      targets
        // One that the screen dropped since it was found has no size.
        .filter((target) => target.checkVisibility())
        .map((target) => [target, target.getBoundingClientRect()])
        .filter(([, { width, height }]) => Math.min(width, height) < 47.5)
        .map(
          ([target, box]) =>
            `${target.ariaLabel ?? target.textContent}: ${box.width}×${box.height}`,
        ),
    );

/** Runs in the page. Browsers have no text-size setting for px fonts, so this scales them itself. */
async function findClippedText({ scale, font }) {
  const ICON = /^\p{Private_Use}$/u;
  const walker = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  const texts = [];
  while (walker.nextNode()) {
    const { data, parentElement } = walker.currentNode;
    const isWords = data.trim() && !ICON.test(data) && !parentElement.closest('[aria-hidden=true]');
    if (isWords && parentElement.checkVisibility()) texts.push(walker.currentNode);
  }
  const sizes = [...new Set(texts.map((text) => text.parentElement))].map((element) => ({
    element,
    inline: { fontSize: element.style.fontSize, fontFamily: element.style.fontFamily },
    pixels: parseFloat(getComputedStyle(element).fontSize),
  }));
  for (const { element, pixels } of sizes) {
    Object.assign(element.style, { fontSize: `${pixels * scale}px`, fontFamily: font });
  }
  window.restoreTextSize = () =>
    sizes.forEach(({ element, inline }) => Object.assign(element.style, inline));
  await new Promise(requestAnimationFrame);

  // Word by word, since the space at the end of a line may hang over the edge unseen.
  const isClipped = (text) => [...text.data.matchAll(/\S+/g)].some((word) => isCut(text, word));

  function isCut(text, { 0: word, index }) {
    const range = document.createRange();
    range.setStart(text, index);
    range.setEnd(text, index + word.length);
    const box = range.getBoundingClientRect();
    let canScrollTo = false;
    for (let frame = text.parentElement; frame; frame = frame.parentElement) {
      const { overflowX, overflowY } = getComputedStyle(frame);
      const edge = frame.getBoundingClientRect();
      // A scrolling area that the bars have squeezed shut shows nothing either.
      if (overflowY === 'auto' && edge.height < Math.min(96, frame.scrollHeight - 1)) return true;
      canScrollTo ||= overflowY === 'auto';
      if (overflowX !== 'visible' && (box.left < edge.left - 1 || box.right > edge.right + 1))
        return true;
      const cutsOff = overflowY !== 'visible' && !canScrollTo;
      if (cutsOff && (box.top < edge.top - 3 || box.bottom > edge.bottom + 3)) return true;
    }
    return false;
  }
  return texts.filter((text) => text.isConnected && isClipped(text)).map((text) => text.data);
}

export async function clippedText(page, scale) {
  const clipped = [];
  for (const font of FONTS) {
    const texts = await page.evaluate(findClippedText, { scale, font });
    clipped.push(...texts.map((text) => `${text} (${font})`));
    await page.evaluate(() => window.restoreTextSize());
  }
  return clipped;
}
