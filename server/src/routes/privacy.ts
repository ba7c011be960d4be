import type { FastifyPluginAsyncZod } from 'fastify-type-provider-zod';
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { z } from 'zod';

import { errorResponseSchemas } from './schemas';

const CONTENT_SECURITY_POLICY = "default-src 'none'; style-src 'self'";

const schema = { response: { 200: z.string(), ...errorResponseSchemas } };

function readPageFile(fileName: string): Promise<string> {
  return readFile(path.join(import.meta.dirname, '../pages', fileName), 'utf8');
}

export const privacyRoute: FastifyPluginAsyncZod = async (app) => {
  const page = await readPageFile('privacy.html');
  const stylesheet = await readPageFile('privacy.css');

  app.get('/privacy', { schema }, (_request, reply) => {
    reply.type('text/html; charset=utf-8');
    reply.header('content-security-policy', CONTENT_SECURITY_POLICY);
    return page;
  });
  app.get('/privacy.css', { schema }, (_request, reply) => {
    reply.type('text/css; charset=utf-8');
    return stylesheet;
  });
};
