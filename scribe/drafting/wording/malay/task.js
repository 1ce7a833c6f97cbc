import { MONTH, WEEKDAY } from '../../language/calendar.js';
import { isActive, isBareVerb, isPassive } from '../../language/malayVerbs.js';
import { isVerb as isEnglishVerb } from '../../language/wordClasses.js';
import { JOINING, shapeOf } from './shapes.js';
import { activeClause } from './verbs.js';

const DOER = '(?:saya|kami|kita|awak|puan|tuan|encik|§)';
const HELPERS =
  '(?:sendiri|akan|boleh|yang|perlu|mesti|hendaklah|diminta|dikehendaki|tolong|sila|cuba|berjanji|untuk|supaya|ada orang|(?:pergi|jalan)(?= (?:\\p{L}+kan|cari|beli|baiki|semak|periksa|ambil|lihat|jumpa|tempah|bawa|perbaharui)))';
const REQUESTING = new RegExp(
  `^(?:.{0,50}?\\b(?:tolong|sila|sudi kiranya ${DOER})|(?:biar |boleh (?:tidak )?|(?:saya )?(?:minta|mahu|hendak|harap) )?${DOER}|perlu|boleh|cuba|mesti|harap|akan|minta(?= (?:tolong|\\p{L}+kan)))(?: ${HELPERS})* `,
  'u',
);
const WHEN = `(?:sebelum |selewat-lewatnya )?(?:esok|lusa|(?:hari )?${WEEKDAY}|(?:petang|malam|hari|minggu) (?:ini|depan)|\\d\\d? (?:hari bulan|hb|ini|${MONTH}))(?: ini| depan| pagi| juga)?`;
const WHEN_FIRST = new RegExp(`(?:^|(?<=itu) )(${WHEN})(?= (?:saya|kami|kita|§))`, 'iu');
/** "Surat itu saya hantar esok" puts the thing first and its doer in the middle. */
const THING_FIRST = new RegExp(
  `^(.+?)(?: itu)? (?:(?:biar |akan )?${DOER}|perlu|mesti)(?: ${HELPERS})* (\\p{L}+)(.*)$`,
  'u',
);
const OTHER_DOER = /^(.{3,60}?) (?:perlu|mesti|hendaklah|diminta|dikehendaki|akan)(?: untuk| supaya)? (.+)/;
const A_UNIT =
  /^(?:bahagian|unit|jabatan|pihak|urus setia|guru|pegawai|kontraktor|setiausaha|bendahari|semua|setiap|ketua|pengurus)\b/i;
const WANTED = /^(?:saya|kami|kita) (?:teringin )?(?:mahu|hendak|perlukan)(?: lihat| nampak)? (?!§)(.+)/;
const ASKING_FOR_TIME =
  /^(?:saya )?(?:bagi|beri|kasi)(?: saya| kami)?(?: masa)? (?=sehingga|\d|se(?:minggu|bulan)|\p{L}+ (?:hari|minggu|bulan)$)/u;

/** Work is not done for "saya". */
const FOR_NOBODY = [
  [new RegExp(`^(me\\p{L}+?)(?:nya)?(?=$| ${WHEN}$)`, 'iu'), '$1nya'],
  [/\b(?:mem)?(?:beri|bagi)(?: kepada)? saya\b(?= sebelum| selewat| dalam| esok|$)/g, 'menyerahkannya'],
  [/\b(memaklumkan|mengemaskinikan)(?: kepada)? saya\b/g, '$1 perkembangannya'],
  [
    / (?:kepada|pada|untuk|dengan) (?:saya|awak)\b| sendiri\b(?<=^\S+ sendiri)| (?:boleh|cukup)(?: tidak)?$| kan$/g,
    '',
  ],
  [/^(\S+kan) saya /, '$1 '],
  [/ (?:saya|awak)(?=$| (?:dan|sebelum|pada|di|ke|untuk|pergi)\b)/g, ''],
];

/** An English verb in a Malay sentence takes no prefix. */
const withVerbFirst = (clause) =>
  activeClause(clause, true) ?? (isEnglishVerb(clause.split(' ')[0]) ? clause : null);

/** What a clause is about: the words that "itu" closes, or the whole of a bare phrase. */
export function thingIn(spoken) {
  const clause = spoken.replace(JOINING, '').replace(/^(?:yang|tentang|berkenaan) /, '');
  const thing =
    /^((?:\S+ ){1,7}?)(?:itu|ini|tersebut|telah|sudah|belum|masih|perlu)\b/.exec(clause)?.[1].trim() ??
    clause;
  const isThing =
    !/^(?:yang|itu|ini|dia|mereka|\d+)\b|\b(?:saya|awak)\b/.test(thing) &&
    !new RegExp(`^${WHEN}$`, 'iu').test(thing);
  return isThing && shapeOf(thing.replace(/ (?:untuk|yang) .*/, '')) === 'phrase' ? thing : null;
}

function stated(clause) {
  const asked = clause.replace(REQUESTING, '');
  const work = asked === clause ? shapeOf(clause) === 'order' && activeClause(clause) : withVerbFirst(asked);
  if (work) return work;
  const wanted = WANTED.exec(clause)?.[1];
  if (wanted) return activeClause(wanted) ?? `${thingIn(wanted) ? 'menyediakan' : 'memastikan'} ${wanted}`;
  const [, said, verb, rest] = THING_FIRST.exec(clause) ?? [];
  if (!verb || (A_UNIT.test(said) && OTHER_DOER.test(clause))) return null;
  const root = isPassive(verb) ? verb.slice(2) : verb;
  if (!isBareVerb(root) && !isActive(root) && !isEnglishVerb(root)) return null;
  const bare = withVerbFirst(`${root}${rest}`);
  const thing = thingIn(said) && said.replace(/^(?:yang|tentang|berkenaan) /, '');
  if (/^(?:yang|itu|ini|yang itu|yang ini)$/.test(said)) return bare;
  return (
    thing &&
    (withObject(bare, thing) ??
      (/^ (?:dia|mereka|\p{Ll}+ \S)/u.test(rest) && said.startsWith('yang')
        ? bare
        : withVerbFirst(`${root} ${thing}${rest}`)))
  );
}

function implied(clause) {
  const [, doer, deed] = OTHER_DOER.exec(clause) ?? [];
  return doer && thingIn(doer) ? `memastikan ${doer} ${activeClause(deed, true) ?? deed}` : null;
}

/** The work that a clause asks for or promises, starting with its verb, or null. § stands for its owner. */
export function workOf(spoken, mayBeImplied) {
  const whole = spoken.replace(JOINING, '');
  if (ASKING_FOR_TIME.test(whole)) return null;
  const when = WHEN_FIRST.exec(whole)?.[1];
  const clause = whole.replace(WHEN_FIRST, '').trim();
  const work = stated(clause) ?? (mayBeImplied ? implied(clause) : null);
  if (!work || work.startsWith('tidak ')) return null;
  return FOR_NOBODY.reduce(
    (text, [said, written]) => text.replace(said, written),
    when ? `${work} ${when}` : work,
  );
}

/** "Surat itu, hantar esok": the work with the thing that was named before it in its place, or null. */
export function withObject(work, thing) {
  const [, verb, rest] = /^(\S+?)(?:nya)?( .*|)$/.exec(work);
  const isOpen = new RegExp(
    `^(?:$| (?:kepada|ke|pada|dalam|semula|terus|sebelum|selewat-lewatnya|${WHEN})\\b)`,
    'iu',
  ).test(rest);
  return isActive(verb) && isOpen ? `${verb} ${thing.replace(/ itu$/, '')}${rest}` : null;
}
