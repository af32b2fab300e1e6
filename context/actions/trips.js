import { randomUUID } from 'expo-crypto';
import { tellEngine } from '../engine';

export const startTrip = () => tellEngine({ type: 'tripStarted', id: randomUUID() });
export const stopTrip = () => tellEngine({ type: 'tripStopped' });
