import { register } from 'tsx/esm/api';

// On Node 20, `--import tsx` does not reach worker threads.
register();

export const { identifyPhoto } = await import('./worker');
