import envPaths from 'env-paths';

export const DEFAULT_MODEL_DIRECTORY = envPaths('finfolio', {
  suffix: '',
}).cache;
