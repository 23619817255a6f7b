/** After this a form that got no answer can be sent again. */
const PATIENCE_MS = 5000;

let sentAt = -Infinity;

// A second tap would drop the first one's answer, and could reach another of the server's processes.
document.addEventListener("submit", (event) => {
  if (event.timeStamp - sentAt < PATIENCE_MS) event.preventDefault();
  else sentAt = event.timeStamp;
});

window.addEventListener("pageshow", () => (sentAt = -Infinity));
