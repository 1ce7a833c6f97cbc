/** Items that most meetings have: how their title reads, and what is said when they are reached. */
const ROLES = {
  minutes: {
    title: /(?<!(?:arising|berbangkit).*)\b(?:minutes|minit)\b/i,
    spoken:
      /\b(?:the|previous|last|month's|of|\w+(?:ary|ber)|march|april|may|june|july|august)(?:'s)? minutes|^minutes|\bminit (?:mesyuarat|yang|lepas|lalu|bulan|di)|sahkan minit|pengesahan minit|pindaan/i,
  },
  arising: {
    title: /arising|berbangkit|outstanding (?:actions|matters)|action (?:log|items)/i,
    spoken: /arising|berbangkit|action (?:log|items|list)/i,
  },
  other: {
    title: /\bA\.?O\.?B\b|other (?:business|matters)|(?:hal|perkara)(?:-\w+)? lain|lain-lain/i,
    spoken:
      /\bAOB\b|other (?:business|matters?)|anything (?:else|more|further)|(?:hal|perkara)(?:-\w+)? lain|lain-lain|apa-apa lagi/i,
  },
  opening: {
    title:
      /^(?:opening|welcome|call to order|apologies|quorum|pembukaan|pendahuluan)|(?:chair\w*|president)'?s? (?:opening |welcome )?(?:remarks|address)|perutusan|aluan|ucapan|kata pe/i,
    spoken:
      /good (?:morning|afternoon|evening)|welcome|quorum|to order|apologies|assalam|selamat (?:pagi|petang|datang)|k[u]?orum|bismillah/i,
  },
  interests: {
    title: /declarations? of|(?:peng|per)isytiharan kepentingan/i,
    spoken: /to declare|declarations?|isytihar/i,
  },
  closing: {
    title:
      /^(?:clos(?:e|ing)(?: remarks| of meeting)?$|adjourn|penutup|penangguhan mesyuarat)|next meeting|mesyuarat (?:akan datang|seterusnya)/i,
    spoken:
      /adjourn|meeting (?:is )?closed|close the meeting|concludes|next meeting (?:is|will)|mesyuarat (?:ini )?(?:saya )?ditangguh|tangguhkan mesyuarat|bersurai|sekian|berhenti di sini|that's (?:all|it)\b/i,
  },
};

/** Business that is usually opened by calling on an officer, or by another name. */
const ALIASES = [
  {
    title: /status|progress|kemajuan/i,
    spoken: /where (?:are we|do we stand)|\boverall\b|(?:kat|sampai|setakat) mana/i,
  },
  {
    title: /financ|accounts|treasurer|results|budget|kewangan|bendahari|perbelanjaan|belanjawan/i,
    spoken:
      /\b(?:treasurer|bendahari|money|duit|the (?:numbers|figures|quarter)|finances?|accounts|akaun|belanja)\b/i,
  },
];

export const ROLE_NAMES = Object.keys(ROLES);

export const roleOf = (title) => ROLE_NAMES.find((role) => ROLES[role].title.test(title)) ?? null;

/** Gives a test of whether a sentence says what is usually said on reaching an item with this title. */
export function announcementOf(title) {
  const fitting = [...Object.values(ROLES), ...ALIASES].filter((kind) => kind.title.test(title));
  return (text) => fitting.some(({ spoken }) => spoken.test(text));
}
