// Does the waiting that a page's first WebGL context brings, where it holds up no tap.
addEventListener('message', () => {
  new OffscreenCanvas(1, 1).getContext('webgl');
  postMessage(null);
});
