// Preloaded into an app process. On SIGUSR2, writes how many responses survive garbage collection.
import { subscribe } from 'node:diagnostics_channel';
import { writeFileSync } from 'node:fs';
import process from 'node:process';

const responseReferences = [];

subscribe('http.server.request.start', ({ response }) => {
  responseReferences.push(new WeakRef(response));
});

process.on('SIGUSR2', () => {
  globalThis.gc();
  const retainedCount = responseReferences.filter((reference) => reference.deref()).length;
  writeFileSync(process.env.RESPONSE_COUNT_PATH, String(retainedCount));
});
