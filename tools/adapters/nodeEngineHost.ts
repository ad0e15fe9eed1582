import { readFile } from 'node:fs/promises';
import { Worker } from 'node:worker_threads';
import type { Reply } from '@pdf-scanner-vault/engine';
import { ASSETS, workerScript } from '@pdf-scanner-vault/engine/build';
import sharp from 'sharp';
import type { EngineHost } from '@/infrastructure/engine/EngineHost';

/** Makes a thread look like a browser's worker, so that it runs the very script that phones do. */
const AS_WEB_WORKER = `
  const { parentPort } = require('node:worker_threads');
  Object.assign(globalThis, {
    self: globalThis,
    location: { href: 'blob:' },
    importScripts() {},
    postMessage: (reply, { transfer }) => parentPort.postMessage(reply, transfer),
  });
  parentPort.on('message', (data) => self.onmessage({ data }));
`;

async function withJpeg(reply: Reply): Promise<Reply> {
  if (!reply.picture || !reply.bytes) return reply;
  const { width, height, quality } = reply.picture;
  const pixels = sharp(reply.bytes, { raw: { width, height, channels: 4 } });
  return { ...reply, bytes: await pixels.removeAlpha().jpeg({ quality }).toBuffer() };
}

export const nodeEngineHost: EngineHost = (program, { onReply, onDeath }) => {
  const thread = new Worker(AS_WEB_WORKER + workerScript(program), { eval: true, execArgv: [] });
  thread.on('message', (reply: Reply) => void withJpeg(reply).then(onReply, onDeath)).on('error', onDeath);
  return {
    send(request) {
      const path = request.asset && ASSETS[program][request.asset];
      void Promise.resolve(path ? readFile(path) : request.bytes).then(
        (bytes) => thread.postMessage({ ...request, bytes }),
        onDeath,
      );
    },
    stop: () => void thread.terminate(),
  };
};
