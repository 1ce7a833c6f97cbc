const TEAM = { en: 'the team', ms: 'pasukan' };

/** What "we" means, going by the meeting's title. The first that fits is used. */
const BODIES = [
  // Witnesses and members of a House each speak for someone else.
  [
    /hearing|evidence|inquiry|debate|parliament|select committee|pendengaran|siasatan|perbahasan|parlimen|dewan (?:undangan )?(?:negeri|rakyat|negara)/i,
    null,
  ],
  [/koperasi|co-?operative/i, { en: 'the cooperative', ms: 'koperasi' }],
  [
    /management (?:corporation|body)|pangsapuri|condominium|perbadanan pengurusan|badan pengurusan|\bJMB\b/i,
    { en: 'the management', ms: 'pihak pengurusan' },
  ],
  [/hospital|medical cent|pusat perubatan/i, { en: 'the hospital', ms: 'hospital' }],
  [/ministry|kementerian/i, { en: 'the ministry', ms: 'kementerian' }],
  [/department|\bjabatan/i, { en: 'the department', ms: 'jabatan' }],
  [/universit/i, { en: 'the university', ms: 'universiti' }],
  [/school|sekolah/i, { en: 'the school', ms: 'sekolah' }],
  [/association|society|persatuan|\bPIBG\b/i, { en: 'the association', ms: 'persatuan' }],
  [/\bclub|kelab/i, { en: 'the club', ms: 'kelab' }],
  [/foundation|yayasan/i, { en: 'the foundation', ms: 'yayasan' }],
  [
    /berhad|\bbhd\b|\bltd\b|limited|\bplc\b|holdings|group|bank|company|syarikat/i,
    { en: 'the company', ms: 'syarikat' },
  ],
  [/\bcouncil\b|majlis (?:daerah|perbandaran|bandar)/i, { en: 'the council', ms: 'majlis' }],
  [/\bteam|project|design|pasukan|projek/i, TEAM],
];

const PROJECT_TALK = /\bproject (?:manager|team|plan)\b/i;

/** What a meeting's speakers mean by "we", in each language, or null where that cannot be told. */
export function bodyOf(title, talk) {
  const fitting = BODIES.find(([named]) => named.test(title));
  if (fitting) return fitting[1];
  return PROJECT_TALK.test(talk) ? TEAM : null;
}
