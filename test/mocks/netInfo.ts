import { create } from 'zustand';

export const useNetInfo = create(() => ({ isConnected: true }));

export function setIsConnected(isConnected: boolean): void {
  useNetInfo.setState({ isConnected });
}

export default {
  configure: jest.fn(),
  fetch: async () => useNetInfo.getState(),
  refresh: async () => useNetInfo.getState(),
};
