const TEAM = { en: 'the team', ms: 'pasukan' };

/** What "we" means, going by the meeting's title. The first that fits is used. */
const BODIES = [
  [/koperasi|co-?operative/i, { en: 'the cooperative', ms: 'koperasi' }],
  [
    /management (?:corporation|body)|pangsapuri|condominium|perbadanan pengurusan|badan pengurusan|\bJMB\b/i,
    { en: 'the management', ms: 'pihak pengurusan' },
  ],
  [/hospital/i, { en: 'the hospital', ms: 'hospital' }],
  [/ministry|kementerian/i, { en: 'the ministry', ms: 'kementerian' }],
  [/department|jabatan/i, { en: 'the department', ms: 'jabatan' }],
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

/** What a meeting's speakers mean by "we", in each language. */
export const bodyOf = (title, talk) =>
  BODIES.find(([named]) => named.test(title))?.[1] ??
  (PROJECT_TALK.test(talk) ? TEAM : { en: 'the organisation', ms: 'organisasi' });
