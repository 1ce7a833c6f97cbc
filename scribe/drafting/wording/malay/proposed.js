import { isPassive } from '../../language/malayVerbs.js';
import { hasFigure, hasTerms } from '../clauses.js';
import { JOINING, shapeOf } from './shapes.js';
import { activeClause, withAffixes } from './verbs.js';

const MOVER = '(?:saya|kami|pengurusan|bahagian|pihak \\p{L}+|jawatankuasa(?: \\p{L}+)?|panel|urus setia)';
const MOVING = new RegExp(
  `^(?:${MOVER}(?: ingin| hendak| mahu| mohon| dengan ini)? (?:(?:men|ber)?cadang(?:kan)?|(?:meng)?usul(?:kan)?|(?:menge)?syor(?:kan)?|bawa usul|memperakukan)|(?:cadangan|usul|syor|resolusi|bunyi)(?:nya| saya| kami)(?: ialah)?|(?:di)?putuskan|mesyuarat bersetuju)\\b[,:]? ?(?:(?:supaya|agar|bahawa|untuk) )?|^(?:.{0,300}?\\b(?:membuat ketetapan|yang berbunyi),?(?: bahawa)?|bahawa(?:sanya)?) `,
  'iu',
);
const SUGGESTING =
  /^(?:(?:saya|kami) (?:rasa|fikir)|rasanya|apa kata|(?:bagaimana|macam mana) (?:jika|kalau)|mungkin(?: boleh)?|elok(?:nya)?|baik|lebih baik|paling kurang),? /;
const ASKING_FOR =
  /^(?:saya|kami) (?:minta|(?:me)?mohon|hendak|mahu)(?: kelulusan)?(?: (?:supaya|agar|untuk|bagi(?<=kelulusan bagi)))? /;
/** A recommendation to a higher body is not approval, so its verb stays. */
const RECOMMENDING_UPWARDS =
  /^\p{L}+ (?:(?:menge)?syorkan|memperakukan) .*kepada (?:lembaga|mesyuarat agung|menteri|ketua|pusat)/iu;
const WE_WILL =
  /^(?:kita|kami|lembaga|mesyuarat)(?: semua)?(?: akan| boleh| perlu| patut| hendak| (?:ber)?setuju(?: untuk)?)? |^(?:perlu|boleh|patut) /;

/** What a clause says is to be done, from its verb on, or null. */
export function deedOf(spoken) {
  const clause = spoken.replace(JOINING, '');
  const bare = clause.replace(WE_WILL, '');
  const isLed = bare !== clause;
  const deed = isLed || shapeOf(clause) === 'order' ? activeClause(bare, isLed) : null;
  // A verb that needs an object cannot end the sentence.
  return deed?.replace(/^(me\p{L}+?)(?:nya)?(?: sahaja)?$/u, '$1nya') ?? null;
}

/** A sentence without the words that put it forward: `{ text, isMotion, isAskedFor }`. */
export function unframed(sentence) {
  let text = sentence.replace(SUGGESTING, '');
  const isMotion = MOVING.test(text) && !RECOMMENDING_UPWARDS.test(text);
  while (MOVING.test(text) && !RECOMMENDING_UPWARDS.test(text)) text = text.replace(MOVING, '');
  return { text: text.replace(ASKING_FOR, ''), isMotion, isAskedFor: ASKING_FOR.test(text) };
}

/** The option that a clause picks, as in "vendor A pilihan kita", or null. */
export const choiceOf = (clause) =>
  /^(.+?) (?:pilihan (?:kita|lembaga|mesyuarat)|jawabnya|yang kita (?:pilih|ambil|bagi|luluskan))$/i.exec(
    clause,
  )?.[1] ?? null;

/** A statement as it follows "Mesyuarat bersetuju supaya", or null if the clause is none. */
export function ruleOf(clause) {
  if (/\bjawapan(?:nya| kita| kami) tidak$/.test(clause)) return 'permohonan itu ditolak';
  if (isPassive(clause.split(' ')[0])) return `ia ${clause}`;
  return shapeOf(clause.replace(/ (?:RM)?\d.*/, '')) === 'statement' ? withAffixes(clause) : null;
}

/** "Itu had kita" names the figure before it, and of "itu dasar kita mulai Jun" only the date tells anything. */
export function asQualifier(spoken) {
  const clause = spoken
    .replace(/^((?:tetapi |dan )?)mula (?!dengan)/, '$1mulai ')
    .replace(/^asal /, 'asalkan ');
  const [, remark] = /^(?:dan )?(?:itu|ini) (.+)/.exec(clause) ?? [];
  if (!remark) return clause;
  if (/^(?:had|siling|maksimum)\b/.test(remark)) return `sebagai ${remark}`;
  const [when] = /\b(?:mulai|sehingga|berkuat kuasa|tertakluk) .+/.exec(remark) ?? [];
  return when ?? (hasTerms(remark) ? clause : '');
}

/** Whether a statement lays something down, rather than giving a reason. */
export const isBinding = (clause) =>
  /\b(?:akan|perlu|mesti|wajib|hendaklah|boleh|kekal|naik|turun|tetap|tanggung|percuma)\b/.test(clause) ||
  clause.split(' ').some(isPassive);

/** Whether a qualifier can follow "Mesyuarat memberikan persetujuan". */
export const isProviso = (clause) =>
  /^(?:jika|sekiranya|asalkan|selagi|tertakluk|dengan syarat|mulai|bermula|berkuat|sehingga|untuk|selepas|dalam (?:masa|tempoh)|pada)\b/.test(
    clause,
  );

/** Whether words name a thing, a sum or a day, with no verb in them. */
export const isNamed = (clause, isAskedFor) =>
  shapeOf(clause.replace(/ (?:RM)?\d.*/, '')) === 'phrase' &&
  (isAskedFor || hasFigure(clause) || /(?:^| )\p{Lu}/u.test(clause));

/** Two things agreed in one sentence. `but` replaces "dan" where the speaker said so. */
export function joined({ form, text }, next, but, isJoined) {
  if (next.form === 'that') return `${text}, ${isJoined ? `${but ?? 'dan'} ` : ''}${next.text}`;
  return `${text}${form === 'to' && !but && !/, | dan /.test(text) ? '' : ','} ${but ?? 'dan'} ${next.text}`;
}

/** Whether a motion's words are a clause with a subject of its own. */
export const isMotionClause = (text) =>
  shapeOf(text.replace(/,? (?:supaya|agar|kerana) .*|,| RM\S+| [\d.,]+(?:%| juta)?/g, '')) === 'statement';
