import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import path from 'node:path';
import { NOBODY, workbench } from '../../e2e/operations/testing/command.js';
import { defaultModelsFolder } from '../../scribe/models/folder.js';
import { ROOT, say } from '../setup/shell.js';

// Installs the last commit as a user would, outside the checkout, and uses it. It takes several minutes.
// `npm run try-package` tries both ways; `npm run try-package -- tarball` or `-- git` only one.

const env = Object.fromEntries(
  Object.entries(process.env).filter(([name]) => !/^(npm_|MINUTES_|INIT_CWD)/.test(name)),
);
const run = (cwd, program, ...args) => execFileSync(program, args, { cwd, env, stdio: ['ignore', 2, 2] });
const scratch = workbench();
const LOAD_WRITER_RUNTIME = `import { getLlama } from 'node-llama-cpp';
  await getLlama({ build: 'never', skipDownload: true });`;

/** Each installs into `project`, and gives the package's folder and its command. */
const WAYS = {
  async tarball(project) {
    const [clone, shelf] = [await scratch.folder(), await scratch.folder()];
    run(clone, 'git', 'clone', '--quiet', ROOT, '.');
    run(clone, 'npm', 'pack', '--pack-destination', shelf);
    run(shelf, 'npm', 'install', '--global', '--prefix', project, `./${fs.readdirSync(shelf)[0]}`);
    return ['lib/node_modules/meeting-minutes', 'bin/minutes'];
  },
  git(project) {
    fs.writeFileSync(path.join(project, 'package.json'), '{}');
    run(project, 'npm', 'install', `git+file://${ROOT}`);
    return ['node_modules/meeting-minutes', 'node_modules/.bin/minutes'];
  },
};

async function expectApp(address) {
  const page = await (await fetch(address)).text();
  const script = await fetch(new URL(/<script[^>]* src="(.*?)"/.exec(page)[1], address));
  assert.match(script.headers.get('content-type'), /javascript/, `${address} has no script`);
}

function expectCpuRuntimes(project, installed) {
  const gpuBuilds = fs
    .readdirSync(project, { recursive: true })
    .filter((file) => /[-_](cuda|vulkan)(-ext|\.so)?$/.test(file));
  assert.deepEqual(gpuBuilds, []);
  const loader = path.join(installed, 'scribe/loadWriterRuntime.js');
  fs.writeFileSync(loader, LOAD_WRITER_RUNTIME);
  run(project, process.execPath, loader);
}

async function folderOf(account) {
  const folder = await scratch.folder();
  if (account) fs.chownSync(folder, account.uid, account.gid);
  return folder;
}

/** Root also tries an ordinary user, who must fetch the models anew. */
async function everyUser() {
  const self = { models: defaultModelsFolder() };
  if (process.getuid() !== 0) return [self];
  return [self, { account: NOBODY, models: await folderOf(NOBODY) }];
}

async function use(installed, command, { account, models }) {
  const home = await folderOf(account);
  const minutes = workbench([command], { ...env, HOME: home });
  const options = { ...account, cwd: home };
  try {
    const { url } = await minutes.start('data', ['--no-worker'], options);
    for (const app of ['/', '/admin']) await expectApp(`${url}${app}`);
    const sample = path.join(installed, 'sample/meeting.opus');
    const flags = ['--out', 'out', '--model', 'tiny', '--writer', 'none', '--models', models];
    const { code, stderr } = await minutes.run(['process', sample, ...flags], options);
    assert.equal(code, 0, stderr);
    assert.deepEqual(fs.readdirSync(path.join(home, 'out')).sort(), [
      'draft.json',
      'minutes.pdf',
      'transcript.json',
    ]);
  } finally {
    await minutes.close();
  }
}

try {
  const users = await everyUser();
  for (const way of process.argv.length > 2 ? process.argv.slice(2) : Object.keys(WAYS)) {
    say(`Installing from ${way}`);
    const project = await scratch.folder();
    fs.chmodSync(project, 0o755);
    const [installed, command] = (await WAYS[way](project)).map((part) => path.join(project, part));
    expectCpuRuntimes(project, installed);
    for (const user of users) {
      await use(installed, command, user);
      const uid = user.account?.uid ?? process.getuid();
      console.log(`Installed from ${way}, it serves both apps and processes the sample as user ${uid}.`);
    }
  }
} finally {
  await scratch.close();
}
