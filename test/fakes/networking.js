// React Native's Networking module, after NetworkingModule.kt and RCTNetworking.mm.
import { isUtf8 } from 'node:buffer';
import { StringDecoder } from 'node:string_decoder';
import { DeviceEventEmitter } from 'react-native';
import { storeBlob } from './blobs';
import { bytesAt } from './fs';
import { requestContent } from './network';

const CHUNK_BYTES = 8 * 1024;
const TICKS_A_SECOND = 10;

const running = new Set();
let iosRequests = 0;

/** NSString drops a leading byte-order mark, and is nil for bytes that are not UTF-8. */
const nsString = (bytes) => (isUtf8(bytes) ? `${bytes}`.replace(/^\uFEFF/, '') : null);

/** `decodeTextData` carries over as many bytes as the text that it decoded is short of. */
function iosDecoder() {
  let carry = Buffer.alloc(0);
  return {
    write(chunk) {
      const bytes = Buffer.concat([carry, chunk]);
      let text = null;
      for (let cut = 0; text === null && cut < 6; cut++) {
        text = nsString(bytes.subarray(0, bytes.length - cut));
      }
      carry = bytes.subarray(Buffer.byteLength(text ?? ''));
      return text;
    },
  };
}

const ANDROID = {
  offline: 'Unable to resolve host "localhost"',
  readsFilesAs: ['blob'],
  newDecoder: () => new StringDecoder(),
  repliesAs: ['text'],
  // OkHttp leaves a HEAD's Content-Encoding, and only a read with no progress forgives the result.
  gunzipsHead: true,
  // They are taken once, before any of the body is read, and gzip hides them altogether.
  countsOf: ({ isGzipped, length }) => (isGzipped ? [-1, -1] : [0, length]),
};

const IOS = {
  offline: 'The Internet connection appears to be offline.',
  readsFilesAs: ['blob', 'text'],
  newDecoder: iosDecoder,
  repliesAs: ['text', 'blob'],
  countsOf: ({ isGzipped, length }, received) => [received, isGzipped ? -1 : length],
};

function serveFile(os, emit, { url, responseType }) {
  if (!os.readsFilesAs.includes(responseType)) throw new Error('Expected URL scheme http or https');
  const bytes = bytesAt(decodeURI(url.slice('file://'.length)));
  emit('didReceiveNetworkResponse', 200, {}, url);
  emit('didReceiveNetworkData', responseType === 'blob' ? storeBlob(bytes) : `${bytes}`);
}

async function serveContent(os, emit, query) {
  const { id, method, url, headers, data, responseType, withCredentials } = query;
  if (!os.repliesAs.includes(responseType) || (method === 'GET' && !query.incrementalUpdates)) {
    throw new Error('The fake sends only the kinds of reply that the app takes, with progress.');
  }
  const never = new Promise(() => {});
  const request = { method, url, headers, received: 0 };
  const hasBody = ['string', 'base64', 'blob', 'uri', 'formData'].some((kind) => kind in data);
  const reply = requestContent(request, { hasBody, withCredentials });
  if (reply === 'offline') throw new Error(os.offline);
  if (reply === 'hang') return never;

  const { status, body, length, etag, bytesPerSecond = Infinity } = reply;
  const decoder = os.newDecoder();
  emit('didReceiveNetworkResponse', status, { ETag: etag }, url);
  if (method === 'HEAD' && reply.isGzipped && query.incrementalUpdates && os.gunzipsHead) {
    throw new Error('java.io.EOFException');
  }
  for (let ticks = 1; request.received < body.length && running.has(id); ticks++) {
    if (ticks > 1) await new Promise((resolve) => setTimeout(resolve, 1000 / TICKS_A_SECOND));
    const due = Math.min(body.length, Math.ceil((ticks * bytesPerSecond) / TICKS_A_SECOND));
    while (request.received < due && running.has(id)) {
      const chunk = body.subarray(request.received, Math.min(due, request.received + CHUNK_BYTES));
      request.received += chunk.length;
      const counts = os.countsOf(reply, request.received);
      if (responseType === 'text') {
        const text = decoder.write(chunk);
        if (text !== null) emit('didReceiveNetworkIncrementalData', text, ...counts);
      } else {
        emit('didReceiveNetworkDataProgress', ...counts);
      }
    }
  }
  if (!running.has(id) || (body.length < length && !reply.breaks)) return never;
  if (responseType === 'blob') emit('didReceiveNetworkData', storeBlob(body));
  if (reply.breaks) throw new Error('The network connection was lost.');
}

async function send(os, query) {
  const { id, url } = query;
  const emit = (event, ...values) => DeviceEventEmitter.emit(event, [id, ...values]);
  running.add(id);
  await null;
  let failure = null;
  try {
    await (url.startsWith('file://') ? serveFile : serveContent)(os, emit, query);
  } catch (error) {
    failure = error.message;
  }
  running.delete(id);
  emit('didCompleteNetworkResponse', failure, false);
}

const common = {
  abortRequest: (id) => void running.delete(id),
  addListener() {},
  removeListeners() {},
};

export const androidNetworking = {
  ...common,
  sendRequest(method, url, id, pairs, data, responseType, incrementalUpdates, _, withCredentials) {
    const headers = Object.fromEntries(pairs);
    const manner = { responseType, incrementalUpdates, withCredentials };
    send(ANDROID, { id, method, url, headers, data, ...manner });
  },
};

export const iosNetworking = {
  ...common,
  async sendRequest(query, onCreated) {
    const id = ++iosRequests;
    await null;
    onCreated(id);
    send(IOS, { ...query, id });
  },
};
