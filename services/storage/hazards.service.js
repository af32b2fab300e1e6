import { execute, put, selectAll } from './database.service';

export const storeHazard = (hazard) => put('hazards', hazard);

export const eraseHazard = (id) => execute('DELETE FROM hazards WHERE id = ?', [id]);

export const eraseExpiredHazards = (nowIso) => execute('DELETE FROM hazards WHERE expiresAt <= ?', [nowIso]);

export const storedHazards = () => selectAll('SELECT * FROM hazards ORDER BY createdAt DESC');
