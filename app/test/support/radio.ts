import { setImmediate as nextTurn } from 'node:timers/promises';
import axios, { AxiosError, type InternalAxiosRequestConfig } from 'axios';
import WebSocket from 'ws';

// The phone's own traffic, which airplane mode cuts. A test's `fetch` goes round it.

let isOff = false;
const sockets = new Set<WebSocket>();
const requests = new Set<AbortController>();

const EARLY_TIMEOUT_MS = 500;

const untouched = () => ({
  sent: [] as InternalAxiosRequestConfig[],
  /** Picks requests that give up early, so that a test need not wait out the 15 seconds. */
  timesOutEarly: (_request: InternalAxiosRequestConfig) => false,
});

export const radio = {
  ...untouched(),
  reset() {
    Object.assign(radio, untouched());
  },
};

const sendRequest = axios.getAdapter('fetch');
axios.defaults.adapter = config => {
  if (isOff) {
    return Promise.reject(
      new AxiosError('Network Error', AxiosError.ERR_NETWORK),
    );
  }
  radio.sent.push(config);
  const timeout = radio.timesOutEarly(config)
    ? EARLY_TIMEOUT_MS
    : config.timeout;
  const request = new AbortController();
  requests.add(request);
  return sendRequest({ ...config, timeout, signal: request.signal }).finally(
    () => requests.delete(request),
  );
};

/** Cuts the requests that are under way, and any that their failure leads to. */
export async function endRequests() {
  do {
    requests.forEach(request => request.abort());
    await nextTurn();
  } while (requests.size > 0);
}

class PhoneSocket extends WebSocket {
  constructor(url: string) {
    super(url);
    // Unlike a phone's socket, this one throws an error that nobody listens for.
    this.on('error', () => {});
    this.on('close', () => sockets.delete(this));
    sockets.add(this);
    if (isOff) {
      this.terminate();
    }
  }
}
Object.assign(globalThis, { WebSocket: PhoneSocket });

export function setAirplaneMode(isOn: boolean) {
  isOff = isOn;
  if (isOn) {
    sockets.forEach(socket => socket.terminate());
  }
}
