import { useCallback, useRef, useState } from 'react';

interface Dialog<T> {
  /** Undefined while the dialog is closed. */
  subject: T | undefined;
  open: (subject: T) => void;
  close: () => void;
}

/** For a dialog that is mounted only while open. Closing it returns focus to what opened it. */
export function useDialog<T>(): Dialog<T> {
  const [subject, setSubject] = useState<T>();
  const opener = useRef<HTMLElement>(null);
  const open = useCallback((next: T) => {
    opener.current = document.activeElement as HTMLElement;
    setSubject(next);
  }, []);
  const close = useCallback(() => {
    setSubject(undefined);
    opener.current?.focus();
  }, []);
  return { subject, open, close };
}
