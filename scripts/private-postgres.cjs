const { execFileSync } = require('node:child_process');
const { randomUUID } = require('node:crypto');
const { once } = require('node:events');
const fs = require('node:fs');
const { createServer } = require('node:net');
const { tmpdir } = require('node:os');
const path = require('node:path');

const DEBIAN_VERSIONS = '/usr/lib/postgresql';
const LARGE = 'shared_buffers = 1GB\nmax_wal_size = 4GB';

function findPrograms() {
  const debian = fs.existsSync(DEBIAN_VERSIONS)
    ? fs.readdirSync(DEBIAN_VERSIONS).sort((a, b) => b - a)
    : [];
  const found = [
    ...process.env.PATH.split(path.delimiter),
    ...debian.map(version => path.join(DEBIAN_VERSIONS, version, 'bin')),
  ].find(folder => fs.existsSync(path.join(folder, 'initdb')));
  if (!found)
    throw new Error('Install PostgreSQL 15 or later, and put initdb on PATH.');
  return found;
}

/** PostgreSQL refuses to run as root. */
function unprivilegedUser() {
  if (process.getuid() !== 0) return {};
  const id = flag => Number(execFileSync('id', [flag, 'nobody']));
  return { uid: id('-u'), gid: id('-g') };
}

async function freePort() {
  const server = createServer().listen(0, '127.0.0.1');
  await once(server, 'listening');
  const { port } = server.address();
  server.close();
  return port;
}

/**
 * Gives `work` the URL of a PostgreSQL server that lives in a temporary folder
 * until it is done. For benchmarks, `durable` sets it up as for real use, and
 * `keptIn` names a folder that holds its data from one call to the next.
 */
async function withPostgres(work, { durable = false, keptIn } = {}) {
  const programs = findPrograms();
  const user = unprivilegedUser();
  const port = await freePort();
  const folder =
    keptIn ?? fs.mkdtempSync(path.join(tmpdir(), 'haulbook-postgres-'));
  const passwordFile = path.join(folder, 'password');
  const run = (program, ...args) =>
    execFileSync(path.join(programs, program), ['--pgdata=data', ...args], {
      ...user,
      cwd: folder,
      stdio: ['ignore', 'ignore', 'inherit'],
    });

  function create() {
    fs.mkdirSync(folder, { recursive: true });
    if (user.uid) fs.chownSync(folder, user.uid, user.gid);
    fs.writeFileSync(passwordFile, randomUUID());
    fs.chmodSync(passwordFile, 0o644);
    // A language's collation and a far time zone expose queries that assume neither.
    run(
      'initdb',
      '--username=haulbook',
      '--pwfile=password',
      '--auth=scram-sha-256',
      '--encoding=UTF8',
      '--locale=C',
      '--locale-provider=icu',
      '--icu-locale=en',
      '--no-sync',
    );
  }

  try {
    if (!fs.existsSync(passwordFile)) create();
    const password = fs.readFileSync(passwordFile, 'utf8');
    fs.appendFileSync(
      path.join(folder, 'data', 'postgresql.conf'),
      `listen_addresses = '127.0.0.1'
       port = ${port}
       unix_socket_directories = ''
       timezone = 'Pacific/Auckland'
       max_connections = 300
       fsync = ${durable}
       ${durable || keptIn ? LARGE : ''}
      `,
    );
    run('pg_ctl', 'start', '--wait', '--log=server.log');
    try {
      return await work(
        `postgres://haulbook:${password}@127.0.0.1:${port}/postgres`,
      );
    } finally {
      run(
        'pg_ctl',
        'stop',
        keptIn ? '--mode=fast' : '--mode=immediate',
        '--timeout=600',
      );
    }
  } finally {
    if (!keptIn) fs.rmSync(folder, { recursive: true, force: true });
  }
}

module.exports = { withPostgres };
