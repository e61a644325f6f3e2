import { once } from 'node:events';
import fs from 'node:fs';
import http from 'node:http';
import os from 'node:os';
import path from 'node:path';
import { publishPack } from '../scripts/packs/publishPack';

const sendFirstHalf = (response, body, onSent) =>
  response.writeHead(200, { 'Content-Length': body.length }).write(body.subarray(0, body.length / 2), onSent);

const RESPONDERS_BY_MODE = {
  working: (response, body) => response.end(body),
  refusing: (response) => response.writeHead(403).end(),
  unresponsive: () => {},
  stalling: (response, body) => sendFirstHalf(response, body),
  disconnecting: (response, body) => sendFirstHalf(response, body, () => response.socket.end()),
  truncating: (response, body) => response.end(body.subarray(0, -1)),
  corrupting: (response, body) => response.end(Buffer.concat([body.subarray(0, -1), Buffer.from([body.at(-1) ^ 1])])),
  oversized: (response, body) => response.write(Buffer.concat([body, body])),
  captivePortal: (response) => response.end('<html>Sign in</html>'),
};

/** A stand-in for the static file host, on 127.0.0.1. It serves the output of the real publishPack. */
export const startPackHost = async () => {
  const directory = fs.mkdtempSync(path.join(os.tmpdir(), 'pack-host-'));
  const outputDirectory = path.join(directory, 'packs');
  const requestPaths = [];
  let mode = 'working';

  const server = http.createServer((request, response) => {
    requestPaths.push(request.url);
    const filePath = path.join(outputDirectory, path.basename(request.url));
    if (fs.existsSync(filePath)) RESPONDERS_BY_MODE[mode](response, fs.readFileSync(filePath));
    else response.writeHead(404).end();
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  return {
    baseUrl: `http://127.0.0.1:${server.address().port}/packs`,
    requestPaths,
    publishContent: (id, content) => {
      const sourcePath = path.join(directory, 'source.bin');
      fs.writeFileSync(sourcePath, content);
      return publishPack({ id, kind: 'map', title: { es: id, en: id }, sourcePath, outputDirectory });
    },
    /** `value` is a key of RESPONDERS_BY_MODE. */
    setMode: (value) => {
      mode = value;
    },
    waitForRequest: () => once(server, 'request'),
    stopServer: async () => {
      server.closeAllConnections();
      await new Promise((resolve) => server.close(resolve));
      fs.rmSync(directory, { recursive: true, force: true });
    },
  };
};
