import { signalsOf } from '@pos/domain/kitchen/board';
import { useEffect, useRef, useState, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { playSound, soundPermission } from '../../services/device/sounds';
import { keepAwake, type WakeState } from '../../services/device/wakeLock';
import { useEngine } from '../useEngine';
import { useView } from '../useView';
import type { StationBoard } from './useBoards';
import { useScreenReports } from './useScreenReports';
import { useSoundSetting } from './useScreenSettings';

const onAppState = (listener: () => void): (() => void) => {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
};

const useWakeLock = (inView: boolean): WakeState => {
  const [state, setState] = useState<WakeState>('held');
  useEffect(() => (inView ? keepAwake(setState) : undefined), [inView]);
  return state;
};

/** It compares boards and does not listen to events, so it also rings for tickets that come with a snapshot after a lost link. */
const useSounds = ({ cooking, ready, viewpoint: { stationId } }: StationBoard, on: boolean): void => {
  const known = useRef<Set<string>>(null);
  useEffect(() => {
    known.current = null;
  }, [stationId]);
  useEffect(() => {
    const signals = signalsOf({ cooking });
    const sounds = [...signals].filter(([key]) => known.current?.has(key) === false).map(([, sound]) => sound);
    // A ready ticket stays known, so that recalling it is silent.
    known.current = new Set([...signals.keys(), ...signalsOf({ cooking: ready }).keys()]);
    if (on && sounds.length > 0) playSound(sounds.includes('void') ? 'void' : 'ticket');
  }, [cooking, ready, stationId, on]);
};

export interface Duty {
  offline: boolean;
  outdated: 'app' | 'server' | null;
  wakeLock: WakeState;
  /** Set while the browser waits for a touch before it will play sound. */
  allowSound: (() => void) | undefined;
}

/** What a kitchen screen does besides showing tickets: it rings, stays awake, and tells the waiters what it has shown. */
export const useOnDuty = (board: StationBoard): Duty => {
  const engine = useEngine();
  const link = useView(view => view.link);
  const inView = useSyncExternalStore(onAppState, () => AppState.currentState !== 'background');
  const soundAllowed = useSyncExternalStore(soundPermission.subscribe, soundPermission.isGranted);
  const [soundOn] = useSoundSetting();

  useEffect(() => engine.announce({ kitchen: true }), [engine]);
  useSounds(board, soundOn);
  useScreenReports(board, inView && link === 'live');
  return {
    offline: link === 'offline',
    outdated: useView(view => view.outdated),
    wakeLock: useWakeLock(inView),
    allowSound: soundOn && !soundAllowed ? soundPermission.request : undefined,
  };
};
