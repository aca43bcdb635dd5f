import { useEffect } from 'react';
import { usePermission } from '../notifications/permission';
import { useReach } from '../notifications/reach';
import { watchForMoves } from '../interaction/movedControls';
import { useVersionGap } from '../storage/versionGap';
import { useHousehold } from './household';

/** Tells the tap guard of whatever changes a screen by itself. Listeners hear before React draws. */
export function useMoveWatch(): void {
  const { sync, uploads } = useHousehold();
  useEffect(() => {
    const stops = [
      sync.state.subscribe(watchForMoves),
      uploads.state.subscribe(watchForMoves),
      usePermission.subscribe(watchForMoves),
      useReach.subscribe(watchForMoves),
      useVersionGap.subscribe(watchForMoves),
    ];
    return () => stops.forEach(stop => stop());
  }, [sync, uploads]);
}
