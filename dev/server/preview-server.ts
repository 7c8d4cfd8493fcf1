import path from 'node:path';
import express, { type Express } from 'express';
import { createLocalServer } from './local-server';

export const EXPORT_DIRECTORY = path.resolve(__dirname, '../dist');

/** Serves the output of `npm run build:dev` together with the local providers. */
export function createPreviewServer(exportDirectory = EXPORT_DIRECTORY): Express {
  const server = createLocalServer();
  server.use(express.static(exportDirectory));
  server.get('/{*route}', (_request, response) => response.sendFile('index.html', { root: exportDirectory }));
  return server;
}
