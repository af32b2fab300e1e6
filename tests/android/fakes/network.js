const CHUNK_CHARS = 8192;

/**
 * Puts React Native's own XMLHttpRequest over a fake of NetworkingModule.kt. As there, the call timeout comes as a
 * plain error, since OkHttp's is no SocketTimeoutException, and a text body's count of bytes read never advances.
 */
export function startNetwork(system) {
  const { DeviceEventEmitter, NativeModules } = require('react-native');
  const calls = [];

  function sendRequest(_method, _url, id, _headers, _body, _type, _isIncremental, timeoutMs) {
    let total = -1;
    const emit = (event, ...values) => system.call(() => DeviceEventEmitter.emit(event, [id, ...values]));
    const cancelTimeout = system.after(timeoutMs, () => emit('didCompleteNetworkResponse', 'timeout'));
    calls[id] = {
      isAborted: false,
      respond(status, length = -1) {
        total = length;
        return emit('didReceiveNetworkResponse', status, {}, null);
      },
      write(text) {
        for (let start = 0; start < text.length; start += CHUNK_CHARS)
          emit(
            'didReceiveNetworkIncrementalData',
            text.slice(start, start + CHUNK_CHARS),
            total < 0 ? -1 : 0,
            total,
          );
        return system.settle();
      },
      end(error = null) {
        cancelTimeout();
        return emit('didCompleteNetworkResponse', error);
      },
    };
  }

  NativeModules.Networking = {
    sendRequest,
    abortRequest: (id) => (calls[id].isAborted = true),
    addListener() {},
    removeListeners() {},
  };
  global.XMLHttpRequest = require('react-native/Libraries/Network/XMLHttpRequest').default;
  return { lastCall: () => calls.at(-1) };
}
