import {settle} from './clock';
import {createResponse, parseRequest} from './protocol';

const defaultHandlers = {};
const dataFactories = [];

/** Called by each file in `fixtures/`. `createData` returns its part of `server.data`. */
export function addServerDefaults({createData = () => ({}), handlers}) {
  dataFactories.push(createData);
  Object.assign(defaultHandlers, handlers);
}

/** Removes and returns the first entry of `queue` for this request name. */
function takeEntry(queue, name: string) {
  const index = queue.findIndex(entry => entry.name === name);
  return index < 0 ? undefined : queue.splice(index, 1)[0];
}

export class NetworkError extends TypeError {}

const rejectOnAbort = (signal?: AbortSignal) =>
  new Promise((_, reject) => signal?.addEventListener('abort', () => reject(signal.reason)));

/**
 * Stands behind `fetch`. A request's name is that of its database function or Edge Function, or one
 * of those in `protocol.ts`. A handler is a reply, or a function from `(body, request)` to a reply.
 */
class FakeServer {
  reset() {
    /** What the default handlers read and write. */
    this.data = Object.assign({}, ...dataFactories.map(createData => createData()));
    this.isReachable = true;
    this.requests = [];
    /** Unhandled requests and exceptions in handlers. Any of them fails the test. */
    this.errors = [];
    this.handlers = {...defaultHandlers};
    this.oneTimeHandlers = [];
    this.deliveries = [];
  }

  on(name: string, handler) {
    this.handlers[name] = handler;
  }

  once(name: string, handler) {
    this.oneTimeHandlers.push({name, handler});
  }

  /** The next such request takes effect, and then its connection fails. */
  loseReply(name: string) {
    this.deliveries.push({name, deliver: () => Promise.reject(new NetworkError())});
  }

  /** The next such request takes effect, and its reply waits until the returned function is called. */
  deferReply(name: string) {
    let release;
    const released = new Promise(resolve => (release = resolve));
    this.deliveries.push({name, deliver: () => released});
    return async () => {
      release();
      await settle();
    };
  }

  /** The bodies of the requests of this name that arrived, oldest first. */
  getRequests(name: string) {
    return this.requests.filter(request => request.name === name).map(request => request.body);
  }

  async fetch(input, init) {
    if (!this.isReachable) throw new NetworkError();
    return Promise.race([this.respond(parseRequest(input, init)), rejectOnAbort(init.signal)]);
  }

  private async respond(request) {
    this.requests.push(request);
    const delivery = takeEntry(this.deliveries, request.name);
    const reply = await this.runHandler(request).catch(error => {
      this.errors.push(error);
      throw error;
    });
    const response = createResponse(request.service, reply);
    await delivery?.deliver();
    if (response.type === 'error') throw new NetworkError();
    return response;
  }

  private async runHandler(request) {
    const {name, body} = request;
    const {handler = this.handlers[name]} = takeEntry(this.oneTimeHandlers, name) ?? {};
    if (handler === undefined) {
      throw new Error(`Unhandled request "${name}" with body ${JSON.stringify(body)}`);
    }
    return typeof handler === 'function' ? handler(body, request) : handler;
  }
}

export const server = new FakeServer();
