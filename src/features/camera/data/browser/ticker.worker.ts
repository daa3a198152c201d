// A worker's timers keep their pace in a hidden tab, where the page's do not.
setInterval(() => postMessage(null), 1000 / 60);
