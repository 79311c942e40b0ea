import type { Page } from '@playwright/test';
import { unsafeWording } from '../support/unsafe-wording';

// What must hold on every screen of the tablet. Each rule runs in the page, so it can use nothing
// else in this file, and returns a line for each breach.

const CONTROLS =
  'a, button, input, textarea, [role=button], [role=link], [role=radio], [role=checkbox], [role=switch], [role=tab]';

/** Controls that are too small to hit or for their words, or that reach past the side of the screen. */
function misfits(controls: Element[]) {
  return controls
    .filter((element) => {
      const { width, height, left, right } = element.getBoundingClientRect();
      const side = element.matches('[aria-label=Keypad] *, [aria-label$=": now"]') ? 72 : 56;
      const spills = [...element.querySelectorAll('div')].some((words) => {
        const box = words.getBoundingClientRect();
        return box.width > 0 && (box.left < left - 1 || box.right > right + 1);
      });
      return width < side || height < side || left < 0 || right > innerWidth || spills;
    })
    .map((element) => element.getAttribute('aria-label') ?? element.textContent);
}

/** Neighbours less than 12 px apart. What scrolls or floats is held only against its own layer. */
function crowding(controls: Element[]) {
  const layerOf = (element: Element | null): Element | null => {
    if (!element) return null;
    const { overflowY, position } = getComputedStyle(element);
    const isLayer = overflowY === 'auto' || position === 'absolute' || position === 'fixed';
    return isLayer ? element : layerOf(element.parentElement);
  };
  const placed = controls.map((element) => ({
    name: element.getAttribute('aria-label') ?? element.textContent,
    box: element.getBoundingClientRect(),
    layer: layerOf(element.parentElement),
  }));
  return placed.flatMap(({ name, box: a, layer }, position) =>
    placed.slice(position + 1).flatMap(({ box: b, ...other }) => {
      const gap = Math.max(a.left - b.right, b.left - a.right, a.top - b.bottom, b.top - a.bottom);
      return layer === other.layer && gap < 11.9 ? `${name} | ${other.name}: ${gap}` : [];
    }),
  );
}

/** A disabled key, unless its reason is on the screen. */
function unexplained(controls: Element[]) {
  const reasons: Record<string, RegExp> = {
    'Mark Complete': /\d+ to fix first/,
    'Start shift': /Pick your unit first/,
    'Sign to save': /Sign to save/,
  };
  const readOnly = /Complete and waiting to upload|Uploaded and read-only/;
  return controls
    .filter((element) => element.matches(':disabled, [aria-disabled=true]'))
    .map((element) => element.getAttribute('aria-label') ?? element.textContent)
    .filter((name) => !(reasons[name] ?? readOnly).test(document.body.innerText));
}

function keypadOutOfPlace(controls: Element[]) {
  return controls
    .filter((element) => element.matches('[aria-label=Keypad] [aria-label="1"]'))
    .map((element) => element.getBoundingClientRect())
    .map(({ left, top }) => [left - Math.max(0, innerWidth - 420), innerHeight - top].join())
    .filter((place) => place !== '12,336');
}

/** Text under 18 px, and a vital sign that is shown by its name at under 28. */
function smallPrint() {
  const texts = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  const found = [];
  while (texts.nextNode()) {
    const { parentElement: holder, textContent: text } = texts.currentNode;
    if (!holder.checkVisibility({ opacityProperty: true }) || !/\w/.test(text)) continue;
    const isVital = /\b(BP|HR|RR|SpO2|Pain|Glucose|EtCO2)\s\d/.test(text);
    const isCharted = holder.closest('[role=button], button, [aria-label=Vitals]') !== null;
    if (parseFloat(getComputedStyle(holder).fontSize) < (isVital && isCharted ? 28 : 18))
      found.push(text);
  }
  return found;
}

/** In a chart, the bar is never under a dialog, and cuts off neither age nor weight. */
function patientOutOfView() {
  if (!location.pathname.includes('/chart/')) return [];
  // A scanner needs the code as large as it can be.
  if (document.querySelector('[aria-label^="QR code of"]')) return [];
  const bar = [...document.querySelectorAll('header')].find((one) => one.checkVisibility());
  const words = [...bar.querySelectorAll('div')].filter((one) => one.childElementCount === 0);
  const painted = (element: Element) =>
    getComputedStyle(element).backgroundColor !== 'rgba(0, 0, 0, 0)';
  const isHidden = (element: Element) => {
    const { left, bottom } = element.getBoundingClientRect();
    const isCut =
      element.scrollWidth > element.clientWidth + 1 ||
      element.scrollHeight > element.clientHeight + 3;
    return isCut || !bar.contains(document.elementsFromPoint(left + 1, bottom - 2).find(painted));
  };
  const facts = [/weight| kg| y\b/, /llerg|NKDA/, /^Sav/, /Online|Offline|Syncing/];
  return facts
    .filter((fact) => words.filter((one) => fact.test(one.textContent)).every(isHidden))
    .map(String);
}

/** Light surfaces at night, where nothing darker lies over them. */
function glare() {
  if (!matchMedia('(prefers-color-scheme: dark)').matches) return [];
  return [...document.querySelectorAll('html, body, body *')]
    .filter((element) => {
      const { backgroundColor, opacity } = getComputedStyle(element);
      const [red = 0, , , alpha = 1] = backgroundColor.match(/[\d.]+/g).map(Number);
      const { right, left, top, bottom } = element.getBoundingClientRect();
      const [x, y] = [(left + right) / 2, (top + bottom) / 2];
      const isLight = red * alpha * Number(opacity) > 200;
      return isLight && document.elementFromPoint(x, y) === element;
    })
    .map((element) => element.outerHTML.slice(0, 200));
}

const rules = {
  misfits,
  crowding,
  unexplained,
  keypadOutOfPlace,
  smallPrint,
  patientOutOfView,
  glare,
};

/** A line for each breach of each rule on the page as it stands. */
export async function breaches(page: Page) {
  const controls = await page.evaluateHandle(
    (selector) => [...document.querySelectorAll(selector)].filter((one) => one.checkVisibility()),
    CONTROLS,
  );
  const found = Object.entries(rules).map(async ([name, rule]) =>
    (await controls.evaluate<string[]>(rule)).map((breach) => `${name}: ${breach}`),
  );
  const text = await page.locator('body').innerText();
  return [...(await Promise.all(found)).flat(), ...unsafeWording(text)];
}
