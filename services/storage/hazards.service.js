import { execute, put, selectAll } from './database.service';

export const saveHazard = (hazard) => put('hazards', hazard);

export const deleteHazard = (id) => execute('DELETE FROM hazards WHERE id = ?', [id]);

export const deleteExpiredHazards = (nowIso) => execute('DELETE FROM hazards WHERE expiresAt <= ?', [nowIso]);

export const storedHazards = () => selectAll('SELECT * FROM hazards ORDER BY createdAt DESC');
