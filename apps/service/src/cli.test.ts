import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { runCommand, serveInProcess } from './testing/processes';
import { testInstallation } from './testing/vitest';

test('--help lists the commands', async () => {
  const { status, stdout } = await runCommand(['--help'], {});
  expect(status).toBe(0);
  expect(stdout).toContain('serve');
});

test('a bad setting is named, and its value is not repeated', async () => {
  const { status, stderr } = await runCommand(['serve'], {
    DATABASE_URL: 'mysql://user:secret@db',
    PORT: 'x',
  });
  expect(status).toBe(1);
  expect(stderr).toContain('DATABASE_URL: must start with postgres://');
  expect(stderr).toContain('PORT: must be a port number');
  expect(stderr).not.toContain('secret');
});

test('serve listens on loopback, explains a port in use, and stops cleanly on SIGTERM', async () => {
  const { env } = await testInstallation('SQLite');
  const service = await serveInProcess(env);
  onTestFinished(() => service.stop());
  const { hostname, port } = new URL(service.address);
  expect(hostname).toBe('127.0.0.1');
  expect((await runCommand(['serve'], { ...env, PORT: port })).stderr).toContain(`Port ${port} is in use`);
  await service.stop();
  expect(service.child.exitCode).toBe(0);
});

test('a path that is no folder, and a damaged database, are each explained in a line', async () => {
  const { env } = await testInstallation('SQLite');
  const file = join(env.DATA_DIR, 'cpr-training.sqlite');
  await writeFile(file, 'This is not a database. '.repeat(100));
  expect(await runCommand(['serve'], { ...env, DATA_DIR: file })).toMatchObject({
    status: 1,
    stderr: `${file} cannot be used (EEXIST). Check the path, and who may read and write it.\n`,
  });
  expect(await runCommand(['serve'], env)).toMatchObject({
    status: 1,
    stderr: expect.stringMatching(/^The database in DATA_DIR is damaged.*restore a backup\.\n$/),
  });
});

test('a command says when it finds no database and starts one', async () => {
  const { env } = await testInstallation('SQLite');
  expect((await runCommand(['staff', 'list'], env)).stderr).toContain(`new database: ${env.DATA_DIR}`);
  expect((await runCommand(['staff', 'list'], env)).stderr).toBe('');
});
