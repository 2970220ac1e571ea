/* global Response */
import { serverUrl } from '../native/environment';
import { testServer } from './testServer';

const untilAborted = signal =>
  new Promise((_, reject) => signal.addEventListener('abort', () => reject(new Error('Aborted'))));

/** What can happen to a request. `forward` gives the server's reply. */
export const faults = {
  offline: () => Promise.reject(new TypeError('Network request failed')),
  hanging: (_forward, signal) => untilAborted(signal),
  captive: async () => new Response('<h1>Wi-Fi login</h1>', { status: 200 }),
  captive401: async () => new Response('<h1>Wi-Fi login</h1>', { status: 401 }),
  serverError: async () => Response.json({ error: 'server_error', message: 'Failed' }, { status: 500 }),
  lostReply: forward => forward().then(faults.offline),
};

let rules = [];
const inFlight = new Set();

async function forwardToGym(route, { signal: _signal, ...options }) {
  const work = testServer.fetch(route, options).then(async response => {
    const body = response.status === 204 ? null : await response.arrayBuffer();
    return new Response(body, { status: response.status, headers: response.headers });
  });
  inFlight.add(work);
  return work.finally(() => inFlight.delete(work));
}

/** The phone's connection. Rules match `METHOD /path`; the latest that matches wins. */
export const network = {
  sent: [],

  fail(fault, pattern = /./, times = Infinity) {
    rules.unshift({ fault, pattern, times });
  },

  /** The server answers at once, but its replies reach the phone only when the result is called. */
  delayReplies(pattern) {
    let release;
    const released = new Promise(resolve => (release = resolve));
    const rule = {
      pattern,
      times: Infinity,
      fault: forward => forward().then(reply => released.then(() => reply)),
    };
    rules.unshift(rule);
    return () => {
      rule.times = 0;
      release();
    };
  },

  restore() {
    rules = [];
  },

  sentTo: pattern => network.sent.filter(({ line }) => pattern.test(line)),
  isBusy: () => inFlight.size > 0,
  drain: () => Promise.allSettled(inFlight),

  fetch(address, options) {
    if (!address.startsWith(serverUrl)) throw new Error(`The app called ${address}`);
    const route = address.slice(serverUrl.length);
    const line = `${options.method} ${route}`;
    network.sent.push({ line, body: options.body, headers: options.headers });
    const forward = () => forwardToGym(route, options);
    const rule = rules.find(({ pattern, times }) => times > 0 && pattern.test(line));
    if (!rule) return forward();
    rule.times -= 1;
    return rule.fault(forward, options.signal);
  },
};
