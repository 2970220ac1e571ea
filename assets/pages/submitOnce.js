// The forms work without this. It only keeps a double tap from spending a single-use code twice.
const RESUBMIT_DELAY = 5000;
let submittedAt = -Infinity;

document.addEventListener('submit', event => {
  if (event.target instanceof HTMLFormElement && 'download' in event.target.dataset) return;
  if (event.timeStamp - submittedAt < RESUBMIT_DELAY) event.preventDefault();
  else submittedAt = event.timeStamp;
});
