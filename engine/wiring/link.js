export function wireLink({ dashboardLink, withdrawNotice }, dispatch) {
  const answer = (request, attempt, type) =>
    request.then(
      (result) => dispatch({ type, attempt, mtu: result?.mtu }),
      (error) => dispatch({ type: 'linkFailed', attempt, code: error.code ?? 'unreachable' }),
    );
  dashboardLink.onDrop(() => dispatch({ type: 'linkDropped' }));
  dashboardLink.onBluetoothSwitched((isOn) => dispatch({ type: 'bluetoothSwitched', isOn }));
  return {
    effects: {
      connect: ({ id, attempt }) => answer(dashboardLink.connect(id), attempt, 'linkOpened'),
      awaitReturn: ({ id, attempt }) => answer(dashboardLink.awaitReturn(id), attempt, 'bikeReturned'),
      write: ({ bytes, attempt }) => answer(dashboardLink.write(bytes), attempt, 'chunkWritten'),
      disconnect: () => dashboardLink.disconnect(),
      withdrawNotice: ({ code }) => withdrawNotice(code),
    },
  };
}
