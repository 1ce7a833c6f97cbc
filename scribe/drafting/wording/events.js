import { MONTH } from '../language/calendar.js';
import { COUNT, countOf } from '../language/figures.js';
import { topicWords } from '../language/words.js';
import { FOR_THE_RECORD } from '../reader/events.js';
import { clausesOf } from './clauses.js';

const NEXT_MEETING =
  /next (?:meeting|time|round)|(?:mesyuarat|sidang) (?:yang )?(?:akan datang|depan|hadapan|seterusnya)/i;
const LATER = new RegExp(
  `\\b(?:until|till|to|in|sampai|ke|bulan|sehingga) (${MONTH})\\b|\\b(next (?:week|month|year)|(?:minggu|bulan|tahun) (?:depan|hadapan))`,
  'i',
);
const FATES = {
  unseconded: /second|penyokong|tiada yang menyokong/i,
  withdrawn: /withdr|take (?:it|that) back|(?:won't|not) press|(?:men|t)arik/i,
};
const OF_ONESELF = /\b(?:[Mm]y|[Oo]ur|I(?:'m| (?:am|was|own|hold|sit|have)))\b|\p{L} (?:saya|aku|I)\b(?!')/u;
const NO_VOTE = /(?:not|n't) (?:be )?vot(?:e|ing)|abstain|(?:tak|tidak) (?:akan )?(?:meng)?undi|berkecuali/i;
const LEAVING = /step(?:ping)? out|leave the room|going outside|\b(?:saya|I) (?:akan |mohon )?keluar/i;
/** The words of declaring and objecting, which the formula says already. */
const SET_WORDS = topicWords(
  'declare interest interested conflict vote voting abstain step room leave outside record recorded minuted dissent disagree against object please quiet kepentingan isytihar isytiharkan undi mengundi keluar berkecuali catat dicatat direkodkan rekod tulis bantah membantah sependapat nama name diam pendirian view opposition mention written noted entered',
);
const AYES = 'for|in favou?r|(?:yang )?(?:menyokong|sokong|setuju)';
const NOES = 'against|(?:yang )?(?:menentang|membantah|bantah|tentang|tidak|tak setuju)';
const VOTES = `\\b(?!an?\\b|se\\b)${COUNT}`;
const TALLIES = [
  `${VOTES} (?:votes? |undi |orang )?(?:${AYES})[,.]? (?:and |dan )?${VOTES} (?:votes? |undi |orang )?(?:${NOES})\\b`,
  `\\b(?:${AYES})\\? (?:[^.?]* )?${VOTES}\\. (?:${NOES})\\? (?:[^.?]* )?${VOTES}\\.`,
  `(?:^|[.,] |by )${VOTES}(?: votes)?(?: to | lawan | berbanding | |-)${VOTES}[.,]`,
].map((pattern) => new RegExp(pattern, 'i'));
const PUT_OFF =
  /\b(?:defer|park|postpone|shelve|hold over|tangguh(?:kan)?|tunda) ((?:the|isu|kertas|cadangan|permohonan) [\p{L}\d -]{3,40}?)(?= (?:to|until|till|for|sampai|ke|dulu|sehingga)\b|[,.]|$)/u;

/** The votes for and against a motion that was lost, if they were plainly counted. */
function tallyIn(sentences) {
  const said = sentences.map(({ text }) => text).join(' ');
  const [, ...counts] = TALLIES.map((tally) => tally.exec(said)).find(Boolean) ?? [];
  const [ayes, noes] = counts.map(countOf);
  return ayes <= noes ? [ayes, noes] : null;
}

const isTelling = (topics) => [...topics].some((word) => !SET_WORDS.has(word));

/** The speaker's own words, where they give more than the formula does. */
const stating = (sentence, phrasing) =>
  isTelling(sentence.topics) ? `, ${phrasing.formulas.stating} ${phrasing.quoted(sentence)}` : '';

/** Each gives the sentences of one paragraph. */
const EVENTS = {
  interest({ sentence, member }, phrasing) {
    const { aMember, interest, and, because, noVote, leaves } = phrasing.formulas;
    const declared = `${member ?? aMember} ${interest}`;
    const ties = phrasing.ties(sentence);
    if (!ties && isTelling(sentence.topics) && OF_ONESELF.test(sentence.text))
      return [declared + stating(sentence, phrasing)];
    const step = NO_VOTE.test(sentence.text) ? noVote : LEAVING.test(sentence.text) && leaves;
    return [[declared, ties && `${because} ${ties}`, step && `${and} ${step}`].filter(Boolean).join(', ')];
  },
  dissent({ sentence, member }, phrasing) {
    const { aMember, dissent, forTheRecord, onTheGround } = phrasing.formulas;
    const dissented = `${member ?? aMember} ${dissent}`;
    const why = clausesOf(sentence.text.replace(/[.!]$/, '')).filter(
      (clause) => isTelling(topicWords(clause)) && !FOR_THE_RECORD.test(clause) && !/\bjangan\b/.test(clause),
    );
    const ground = phrasing.report({
      ...sentence,
      people: [],
      text: why.join(', ').replace(/^(?:because|sebab|kerana) /, ''),
    });
    const asked = FOR_THE_RECORD.test(sentence.text) ? ` ${forTheRecord}` : '';
    if (ground && !ground.isForeign && !ground.isPart)
      return [`${dissented}${asked}, ${onTheGround} ${ground.text}`];
    return [dissented + (stating(sentence, phrasing) || asked)];
  },
  dropped({ sentence, proposal, wasPut, counts }, phrasing) {
    const { formulas } = phrasing;
    const fate =
      Object.keys(FATES).find((name) => FATES[name].test(sentence.text)) ?? (wasPut ? 'lost' : 'dropped');
    const tally = tallyIn([...counts, sentence]);
    const offered = phrasing.proposal(proposal) ?? { form: 'quote', text: phrasing.quoted(proposal) };
    return [
      phrasing.introduced('proposal', offered),
      tally ? `${formulas.lost}, ${formulas.tally(...tally)}` : formulas[fate],
    ];
  },
  deferral({ sentence, isPartial }, phrasing) {
    const { theMatter, oneMatter, considering, deferred, toNextMeeting, until } = phrasing.formulas;
    const [, month, period] = LATER.exec(sentence.text) ?? [];
    const later = (month ?? period) && `${until} ${phrasing.glossed(month ?? period.toLowerCase())}`;
    const [, named] = PUT_OFF.exec(sentence.text) ?? [];
    const matter =
      named && topicWords(named).size > 0 ? `${considering} ${named}` : isPartial ? oneMatter : theMatter;
    return [
      [matter, deferred, NEXT_MEETING.test(sentence.text) ? toNextMeeting : later].filter(Boolean).join(' '),
    ];
  },
  revised: (_, { formulas }) => [formulas.revised],
};

/** The sentences that record an interest, dissent, a lost motion, a deferral or a change of mind. */
export const wordEvent = (event, phrasing) => EVENTS[event.kind](event, phrasing);
