// Put into a page by the benchmark. It taps and times inside the page, so the driver's delays don't count.
/* global window, document, MutationObserver, requestAnimationFrame */

function find({ selector, text = '' }) {
  return [...document.querySelectorAll(selector)].find(
    element =>
      (element.ariaLabel ?? element.textContent).includes(text) &&
      !element.closest('div[aria-hidden=true]') &&
      element.checkVisibility(),
  );
}

function appearance(target) {
  return new Promise(resolve => {
    const look = () => {
      const element = find(target);
      if (!element) return;
      observer.disconnect();
      resolve(element);
    };
    const observer = new MutationObserver(look);
    observer.observe(document, { subtree: true, childList: true, attributes: true, characterData: true });
    look();
  });
}

/** Milliseconds from `start` to the frame that shows `until`. */
window.stopwatch = async ({ tap, until }, start = performance.now()) => {
  if (tap) (await appearance(tap)).click();
  await appearance(until);
  await new Promise(resolve => requestAnimationFrame(() => setTimeout(resolve)));
  return performance.now() - start;
};

/** The same, from a scanner's last key. */
window.timeFromEnter = plan =>
  new Promise(resolve => {
    const onKey = event => {
      if (event.key !== 'Enter') return;
      window.removeEventListener('keydown', onKey, true);
      resolve(window.stopwatch(plan, event.timeStamp));
    };
    window.addEventListener('keydown', onKey, true);
  });

const atLaunch = sessionStorage.getItem('atLaunch');
if (atLaunch) window.launched = window.stopwatch(JSON.parse(atLaunch), 0);
