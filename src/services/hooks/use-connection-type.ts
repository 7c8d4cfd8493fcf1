import { useSyncExternalStore } from 'react';
import type { ConnectionType } from '../network-monitor';
import { useServices } from '../services-context';

export function useConnectionType(): ConnectionType {
  const { network } = useServices();
  return useSyncExternalStore(network.subscribe, network.getConnectionType);
}
