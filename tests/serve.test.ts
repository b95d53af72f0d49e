import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs';
import http from 'node:http';
import os from 'node:os';
import path from 'node:path';

let installed: string;
let server;
let port: string;

const command = () => path.join(installed, 'bin', 'builder-invoicing.js');
const run = (...args: string[]) => spawnSync(process.execPath, [command(), ...args], { encoding: 'utf8' });

async function get(address: string) {
  const [response] = await once(
    http.get({ host: '127.0.0.1', port, path: address, agent: false }),
    'response',
  );
  const body = Buffer.concat(await response.toArray()).toString();
  return { status: response.statusCode, type: response.headers['content-type'], body };
}

beforeAll(async () => {
  installed = fs.mkdtempSync(path.join(os.tmpdir(), 'serve-'));
  fs.cpSync(path.join(__dirname, '..', 'bin'), path.join(installed, 'bin'), { recursive: true });
  fs.mkdirSync(path.join(installed, 'dist', '@fonts'), { recursive: true });
  fs.writeFileSync(path.join(installed, 'dist', 'index.html'), 'the app');
  fs.writeFileSync(path.join(installed, 'dist', '@fonts', 'a b.wasm'), 'code');
  server = spawn(process.execPath, [command(), '--port', '0'], { cwd: os.tmpdir() });
  [, port] = /http:\/\/localhost:(\d+)/.exec(String(await once(server.stdout, 'data')));
});

afterAll(async () => {
  server.kill();
  await once(server, 'exit');
  fs.rmSync(installed, { recursive: true });
});

it('serves the app at the address it prints, whatever folder it is run from', async () => {
  expect(await get('/?from=home')).toEqual({
    status: 200,
    type: 'text/html; charset=utf-8',
    body: 'the app',
  });
  expect(await get('/%40fonts/a%20b.wasm')).toEqual({ status: 200, type: 'application/wasm', body: 'code' });
});

it.each(['/missing.js', '/@fonts', '/../bin/serve.js', '/..%2fbin/serve.js', '/%', '/%00'])(
  'has nothing at %s',
  async (address) => expect((await get(address)).status).toBe(404),
);

it.each(['abc', '70000', '80.5', ''])('refuses the port "%s"', (bad) => {
  expect(run('--port', bad)).toMatchObject({ status: 1, stderr: expect.stringContaining('0 to 65535') });
});

it('says when the port is busy', () => {
  expect(run('--port', port)).toMatchObject({
    status: 1,
    stderr: expect.stringContaining(`Port ${port} is already in use`),
  });
});

it('shows its usage when asked, and for an unknown option', () => {
  expect(run('--help')).toMatchObject({ status: 0, stdout: expect.stringContaining('Usage') });
  expect(run('--prot', '1')).toMatchObject({ status: 1, stderr: expect.stringContaining('Usage') });
});

it('packs only the server and the built app, and runs no script of its own when that is installed', () => {
  const manifest = jest.requireActual('../package.json');
  expect(manifest.files).toEqual(['bin', 'dist']);
  expect(Object.keys(manifest.scripts).filter((name) => /install$/.test(name))).toEqual([]);
});
