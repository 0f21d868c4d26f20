// React Native's NetworkingModule.kt and RCTNetworking.mm, over real HTTP, and netinfo's modules.
import http from 'node:http';
import { buffer } from 'node:stream/consumers';
import { isAndroid } from '../support/platform';

const { Blob, FormData, Response, URL } = outside.node;

const asObject = (headers) => (Array.isArray(headers) ? Object.fromEntries(headers) : headers);

export class Network {
  /** The address of each reply that was handed to JavaScript whole. */
  readIntoMemory = [];
  /** Added to the schema number that requests name, so that the app passes for a newer or an older one. */
  schemaOffset = 0;

  #isOnline = true;
  #files;
  #open = new Set();
  #app;

  constructor(files) {
    this.#files = files;
  }

  #state() {
    const isConnected = this.#isOnline;
    return {
      type: isConnected ? 'wifi' : 'none',
      isConnected,
      details: isConnected ? { isConnectionExpensive: false } : {},
      ...(isAndroid && { isInternetReachable: isConnected }),
    };
  }

  #dropConnections() {
    for (const request of this.#open) request.destroy(new Error('The connection was lost.'));
  }

  setOnline(isOnline) {
    this.#isOnline = isOnline;
    if (!isOnline) this.#dropConnections();
    this.#app?.emit('netInfo.networkStatusDidChange', this.#state());
  }

  #renumbered(text) {
    return text.replace(
      /(?<=schema=|"schema":)\d+/,
      (number) => Number(number) + this.schemaOffset,
    );
  }

  /** Answers Node's response, unread. `onRequest` gets the request, to cancel it. */
  connect({ method, url, headers, bytes, onRequest }) {
    const { hostname } = new URL(url);
    const isOurs = ['localhost', '127.0.0.1'].includes(hostname);
    if (!isOurs) console.error(`The app tried to reach another host: ${url}`);
    return new Promise((resolve, reject) => {
      if (!isOurs || !this.#isOnline) throw new Error('Unable to resolve host');
      const request = http.request(
        this.#renumbered(url),
        { method, headers, agent: false },
        resolve,
      );
      this.#open.add(request);
      request.on('error', reject).on('close', () => this.#open.delete(request));
      onRequest?.(request);
      request.end(url.endsWith('/writes') ? this.#renumbered(String(bytes)) : bytes);
    });
  }

  async #multipartOf(parts) {
    const form = new FormData();
    for (const { fieldName, string, uri, name, headers } of parts) {
      const type = asObject(headers)['content-type'];
      if (string !== undefined) form.append(fieldName, string);
      else if (isAndroid && !type)
        throw new Error('Binary FormData part needs a content-type header.');
      else form.append(fieldName, new Blob([this.#files.read(uri)], { type }), name);
    }
    const encoded = new Response(form);
    return {
      type: encoded.headers.get('content-type'),
      bytes: Buffer.from(await encoded.arrayBuffer()),
    };
  }

  async #bodyOf({ method, headers, data: { string, base64, formData } }) {
    if (formData) return this.#multipartOf(formData);
    if (method === 'GET' || (string ?? base64) === undefined) return {};
    if (isAndroid && !headers['content-type'])
      throw new Error('Payload is set but no content-type header specified');
    return { bytes: string === undefined ? Buffer.from(base64, 'base64') : Buffer.from(string) };
  }

  #installNetworking(app) {
    const cancels = new Map();
    const send = async (id, query) => {
      let request;
      let hasEnded = false;
      const tell = (name, ...values) => hasEnded || app.emit(name, [id, ...values]);
      function end(...outcome) {
        if (outcome.length > 0) tell('didCompleteNetworkResponse', ...outcome);
        hasEnded = true;
        clearTimeout(timer);
        cancels.delete(id);
        request?.destroy();
      }
      const timer = query.timeout ? setTimeout(end, query.timeout, 'timeout', true) : undefined;
      cancels.set(id, end);
      try {
        const { type, bytes } = await this.#bodyOf(query);
        if (hasEnded || !app.isAlive) return;
        const headers = { ...query.headers, ...(type && { 'content-type': type }) };
        const onRequest = (made) => (request = made);
        const response = await this.connect({ ...query, headers, bytes, onRequest });
        if (bytes) tell('didSendNetworkData', bytes.length, bytes.length);
        tell('didReceiveNetworkResponse', response.statusCode, response.headers, query.url);
        const body = await buffer(response);
        this.readIntoMemory.push(query.url);
        tell(
          'didReceiveNetworkData',
          body.toString(query.responseType === 'text' ? 'utf8' : 'base64'),
        );
        end(null, false);
      } catch (error) {
        end(error.message, false);
      }
    };

    let lastId = 0;
    app.turboModule('Networking', {
      abortRequest: (id) => cancels.get(id)?.(),
      sendRequest: isAndroid
        ? (method, url, id, headers, data, responseType, _incremental, timeout) =>
            send(id, { method, url, headers: asObject(headers), data, responseType, timeout })
        : (query, onId) =>
            app.soon(() => {
              onId((lastId += 1));
              send(lastId, query);
            }),
    });
  }

  install(app) {
    this.#app = app;
    this.#installNetworking(app);
    app.onKill(() => this.#dropConnections());
    app.turboModule('RNCNetInfo', {
      configure() {},
      getCurrentState: app.async(() => this.#state()),
    });
  }
}
