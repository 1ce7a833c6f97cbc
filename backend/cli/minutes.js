#!/usr/bin/env node
import { createRequire } from 'node:module';
import { Command, Option } from 'commander';
import { spokenLanguage } from '#domain/fields.js';
import { readSettings, SETTINGS, variableOf } from '../core/settings.js';
import { reportFailure } from './failures.js';

const manifest = createRequire(import.meta.url)('../../package.json');
const MODEL = ['model', 'models', 'threads'];
const ADDRESS = ['port', 'host', 'publicUrl', 'tlsCert'];

const program = new Command('minutes').description(manifest.description).version(manifest.version);

/** A command whose module is loaded only when it runs. `run` gets the settings and then the arguments. */
function command(usage, about, settingNames, load) {
  const added = program.command(usage).description(about);
  for (const name of settingNames)
    added.option(SETTINGS[name].flag, `${SETTINGS[name].about} [${variableOf(name)}]`);
  return added.action(async () => (await load())(readSettings(added.opts()), ...added.processedArgs));
}
const from =
  (name, exported = name) =>
  async () =>
    (await import(`./${name}.js`))[exported];

const language = () =>
  new Option('--language <language>', 'What is mostly spoken')
    .choices(spokenLanguage.options)
    .default('mixed');
const meeting = () => new Option('--meeting <file.json>', 'Its title, date, agenda and members');

command(
  'start',
  'Run the server',
  ['data', ...ADDRESS, 'tlsKey', 'trustProxy', ...MODEL, 'writer', 'webApp', 'logLevel'],
  from('start'),
)
  .option('--no-worker', 'Leave transcribing and drafting to separate workers')
  .option('--adopt', "Take the present key and file store as the database's own, when the old ones are lost")
  .option('--stand-in', 'Canned sign-in, transcripts and drafts, for trying the app');
command('transcribe <files...>', 'Print one line of JSON for each audio file', MODEL, from('transcribe'))
  .addOption(language())
  .addOption(meeting());
command(
  'draft <files...>',
  'Print drafted minutes, as one line of JSON, for each meeting file',
  ['writer', 'models', 'threads'],
  from('draft'),
);
command(
  'process <audio>',
  'Write transcript.json, draft.json and minutes.pdf, with no server',
  [...MODEL, 'writer'],
  from('process', 'processRecording'),
)
  .requiredOption('--out <dir>', 'Where to write them')
  .addOption(language())
  .addOption(meeting());
command('worker', 'Run a worker alone', ['data', ...MODEL, 'writer', 'logLevel'], from('worker')).addOption(
  new Option('--stand-in').hideHelp(),
);
command(
  'models',
  'Fetch and convert the models ahead of time',
  ['model', 'writer', 'models'],
  from('models'),
);
command(
  'doctor',
  'Check this machine, and time its transcription',
  ['data', ...MODEL, 'writer'],
  from('doctor'),
).option('--quick', 'Leave out the models, which it otherwise fetches');
command('backup <file-or-folder>', 'Write the database, files and key to one file', ['data'], from('backup'));
command(
  'restore <file>',
  'Bring a backup back, here or on another database and store',
  ['data'],
  from('restore'),
)
  .option('--overwrite', 'Replace the data that is there')
  .option('--check', 'Only check that the backup is whole');
command('verify <file.pdf>', "Check an archive copy's seal", [], from('verify')).requiredOption(
  '--certificate <file.pem>',
  "The workspace's certificate",
);
command(
  'operator',
  'Print a one-time link that makes or recovers an operator',
  ['data', ...ADDRESS],
  from('operator'),
);

await program.parseAsync().catch(reportFailure);
