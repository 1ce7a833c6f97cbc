import { readdir, readFile } from 'node:fs/promises';
import { ACT_LETTERS } from '../drafting/tagger/acts.js';

/*
 * Invented meetings, all model-written and model-labelled.
 *
 *   # Title
 *   ! 2027-03-10 2027-04-14 en          its date, the next meeting's or -, and the language of its minutes
 *   > First item; Second item
 *   @ Name, Designation; Name, Designation
 *   t2 S1: Money next.                  the letters of acts.js; a number where the agenda item changes; the speaker
 *   D~ S1: Fine, June.                  ~ is undone later, so no outcome of the meeting
 *   p:a,b S2: Twenty-one, from July.    this is evidence for outcomes a and b
 *   =a fee|rate; 21 @2 >2027-03-19      a must mention fee or rate, and 21; an action's owner and due date
 *
 * A meeting may have only its title, acts and item numbers.
 */
const LINE = /^([^\s\d~:]+)(\d*)(~?)(?::([a-z,]+))? (?:(S\d+): )?(.+)$/;
const OUTCOME = /^=([a-z]) ([^@>]+?)(?: @(\d+))?(?: >(\S+))?$/;

function parseLine(line, previous) {
  const [, letters = '?', item, undone, outcomes, speaker = null, text] = LINE.exec(line) ?? [];
  const acts = [...letters].map((letter) => ACT_LETTERS[letter]);
  if (acts.includes(undefined)) throw new Error(`A line has unknown marks: ${line}`);
  const leadsTo = Number(item) || (previous?.leadsTo ?? null);
  return {
    text,
    speaker,
    acts,
    isUndone: Boolean(undone),
    outcomes: outcomes?.split(',') ?? [],
    // "Fine, done, uniforms" still belongs to the item that it closes.
    agendaOrder: /[DRAaxf].*t/.test(letters) ? (previous?.leadsTo ?? leadsTo) : leadsTo,
    leadsTo,
  };
}

function parseOutcome(line, members) {
  const [, name, groups, owner, dueDate = null] = OUTCOME.exec(line);
  const mustMention = groups.split('; ').map((group) => group.split('|'));
  return { name, mustMention, owner: members[owner - 1]?.name ?? null, dueDate };
}

function parseMember(entry) {
  const [name, ...designation] = entry.split(', ');
  return { name, designation: designation.join(', ') };
}

function parseMeeting(block) {
  const [title, ...rest] = block.trim().split('\n').filter(Boolean);
  const meeting = { title, agenda: [], members: [], lines: [], outcomes: [] };
  for (const line of rest) {
    const entries = line.slice(2).split('; ');
    if (line[0] === '!') {
      const [, date, next, language] = line.split(' ');
      Object.assign(meeting, { date, nextMeeting: next === '-' ? null : next, language });
    } else if (line[0] === '>') meeting.agenda = entries.map((title, i) => ({ order: i + 1, title }));
    else if (line[0] === '@') meeting.members = entries.map(parseMember);
    else if (line[0] === '=') meeting.outcomes.push(parseOutcome(line, meeting.members));
    else meeting.lines.push(parseLine(line, meeting.lines.at(-1)));
  }
  return meeting;
}

/** The meetings of a folder: `talk` is trained on, `studied` only read and scored, and `sealed` only scored. */
export async function readTalk(part) {
  const folder = new URL(`${part}/`, import.meta.url);
  const meetings = [];
  for (const file of (await readdir(folder)).sort()) {
    const blocks = (await readFile(new URL(file, folder), 'utf8')).split(/^# /m).slice(1);
    meetings.push(...blocks.map(parseMeeting));
  }
  return meetings;
}
