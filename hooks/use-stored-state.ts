import {
  useCallback,
  useEffect,
  useRef,
  useState,
  type Dispatch,
  type SetStateAction,
} from 'react';
import type { KeyValueStore } from '@/lib/client/storage/tab-store';

type StoredState<Value> = [
  value: Value,
  setValue: Dispatch<SetStateAction<Value>>,
  isLoaded: boolean,
];

interface Snapshot<Value> {
  value: Value;
  origin: 'initial' | 'store' | 'user';
}

/**
 * React state that is restored from `store` once and saved on each change. Unlike `useStoreValue`
 * it ignores other tabs, so that nothing changes under the user's cursor.
 */
export function useStoredState<Value>(
  store: KeyValueStore<Value>,
  key: string,
  initialValue: Value,
): StoredState<Value> {
  const [snapshot, setSnapshot] = useState<Snapshot<Value>>({
    value: initialValue,
    origin: 'initial',
  });
  const pendingWrite = useRef(Promise.resolve());

  useEffect(() => {
    void store.getValue(key).then((storedValue) => {
      setSnapshot((current) =>
        current.origin === 'initial'
          ? { value: storedValue ?? current.value, origin: 'store' }
          : current,
      );
    });
  }, [store, key]);

  // Writes run one at a time, and one that a newer value has superseded is skipped.
  const latestSnapshot = useRef(snapshot);
  useEffect(() => {
    latestSnapshot.current = snapshot;
    if (snapshot.origin !== 'user') return;
    pendingWrite.current = pendingWrite.current.then(async () => {
      if (latestSnapshot.current === snapshot) await store.setValue(key, snapshot.value);
    });
  }, [store, key, snapshot]);

  const setValue = useCallback((action: SetStateAction<Value>) => {
    setSnapshot((current) => ({
      value: action instanceof Function ? action(current.value) : action,
      origin: 'user',
    }));
  }, []);

  return [snapshot.value, setValue, snapshot.origin !== 'initial'];
}
