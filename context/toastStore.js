import { useEffect } from 'react';
import { create } from 'zustand';
import { clock } from '../services/phone/clock.service';

const REPEAT_FAILURE_MS = 60_000;

/** `isInline` while a screen shows toasts in a place of its own. */
export const useToast = create(() => ({ toast: null, isInline: false }));

const failedAt = new Map();

export const showToast = (code) => useToast.setState({ toast: { code } });
export const hideToast = () => useToast.setState({ toast: null });

/** Takes a toast back once its cause has gone, since one raised in a pocket waits to be seen. */
export function withdrawToast(code) {
  if (useToast.getState().toast?.code === code) hideToast();
}

/** The toast's code, for a screen on which a floating toast would cover something. */
export function useInlineToast() {
  useEffect(() => {
    useToast.setState({ isInline: true });
    return () => useToast.setState({ isInline: false });
  }, []);
  return useToast(({ toast }) => toast?.code);
}

/** For the engine, whose failures repeat: a full disk fails every save of a running trip. */
export function notifyRider(code, error) {
  if (error) {
    if (clock.now() - (failedAt.get(code) ?? -Infinity) < REPEAT_FAILURE_MS) return;
    failedAt.set(code, clock.now());
  }
  showToast(code);
}
