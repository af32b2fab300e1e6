import { execute, put, selectOne } from './database.service';

export const saveBike = (bike) =>
  bike
    ? put('bike', { ...bike, slot: 1, autoConnect: Number(bike.autoConnect) })
    : execute('DELETE FROM bike');

export async function storedBike() {
  const row = await selectOne('SELECT id, name, lastConnectedAt, protocolVersion, autoConnect FROM bike');
  return row && { ...row, autoConnect: Boolean(row.autoConnect) };
}
