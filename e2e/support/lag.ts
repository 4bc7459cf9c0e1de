import { random } from 'es-toolkit';

export const IS_LAGGING = Boolean(process.env.LAG);

const LONGEST_READ_MS = 250;
const WRITE_MS = 400;
const LONGEST_RENDER_MS = 80;

/** The browser's reads reach the server late and out of order, and its writes later still. */
export function delayCalls(http) {
  const [handle] = http.listeners('request');
  http.removeListener('request', handle);
  http.on('request', (request, response) => {
    const wait = request.method === 'GET' ? random(LONGEST_READ_MS) : WRITE_MS;
    setTimeout(handle, wait, request, response);
  });
}

/** React posts a message to itself for each render that no tap waits for. */
export const delayRenders = context =>
  context.addInitScript(longest => {
    const { postMessage } = MessagePort.prototype;
    const wait = setTimeout;
    MessagePort.prototype.postMessage = function (...message) {
      wait(() => postMessage.apply(this, message), Math.random() * longest);
    };
  }, LONGEST_RENDER_MS);
