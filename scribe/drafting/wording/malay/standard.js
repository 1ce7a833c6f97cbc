const pairs = (text) =>
  new Map(
    text
      .trim()
      .split(/,\s+/)
      .map((pair) => pair.split('=')),
  );

const STANDARD = pairs(`
  tak=tidak, takde=tiada, takkan=tidak akan, dah=telah, nak=hendak, ni=ini, tu=itu, kat=di, je=sahaja, aje=sahaja,
  jer=sahaja, saja=sahaja, sikit=sedikit, tapi=tetapi, sebab=kerana, kalau=jika, kena=perlu, diorang=mereka,
  dorang=mereka, duit=wang, pasal=berkenaan, tengok=lihat, dulu=dahulu, macam=seperti, sorang=seorang, cuma=hanya,
  tengah=sedang, bagitahu=maklumkan, mintak=minta, mintakkan=mintakan,
  ambik=ambil, bawak=bawa, jugak=juga, pulak=pula, tau=tahu, sain=tandatangani, mau=mahu, camtu=begitu, bila=apabila,
  tauke=pemilik, cakap=kata, sesen=satu sen, lepas=selepas, sampai=sehingga, dekat=hampir, aku=saya, kau=awak`);
/** Where the spoken word has another sense, or is part of a fixed phrase. */
const AS_SPOKEN =
  /^(?:tengah (?:hari|malam|tahun|bulan|jalan|ladang|arus|padang|bandar)|tengah$|macam mana|kena (?:kunci|potong|buli|pukul|tahan|tangkap|buang|gantung|halau|marah|rompak|serang|sita|tegur|curi|denda|maki|saman|tipu|kompaun|langgar|tendang|gigit|caj|charge|dengan)|sebab i?tu|bila(?:$| boleh| nak)|dekat(?! (?:RM)?\d)|lepas(?! (?:ini|ni|itu|tu|raya|\d|dua|tiga))|sampai(?! (?:\d|hujung|akhir|bulan|tahun|sekarang|hari|pukul|Jan|Feb|Mac|Apr|Mei|Ju[nl]|Ogos|Sep|Okt|Nov|Dis)))/i;
const AS_SPOKEN_AFTER = /\b(?:di|ke|bulan|tahun|minggu|mesyuarat|yang|tak|tidak|belum) $/i;
const HAS_TWO_SENSES = /^(?:tengah|lepas|sampai|dekat)$/;
const KEEPS_LAH =
  /^(?:ia|ada|te|sete|sa|bersa|masa|bermasa|seko|berseko|praseko|jum|sejum|berjum|a|ka|o|mengo|dio|le|be|sebe|membe|ce|isti|maja|risa|abdul|bismil|al|alhamdulil|mu|hendak|ge|bi|sebi|u)lah$/i;
const PHRASES = [
  [
    /(?<=\b(?:bagi|beri|hantar|pass|forward|serah|surat|email|tulis|lapor\w*|maklum\w*)\b.{0,60})\b(?:kat|pada)\b(?! (?:hari|bulan|\d|harga|kadar|mesyuarat))/gi,
    'kepada',
  ],
  [/\bkat (?=saya|aku|dia|mereka|diorang|kita|kami)/g, 'kepada '],
  [/\b(?:tak|tidak) ada\b/gi, 'tiada'],
  [/\btak payah\b/gi, 'tidak perlu'],
  [/\btak nak\b/gi, 'tidak mahu'],
  [/\bbagi ta(?:hu|u)\b/gi, 'maklumkan'],
  [/\bmacam i?tu\b/gi, 'begitu'],
  [/\bmacam mana\b/gi, 'bagaimana'],
  [/ (?:pun )?(?:takpe|tak apa)$/, ''],
  [/(?<!\d )\bhari tu\b/gi, 'tempoh hari'],
  [/\bdalam (?=(?:RM)?\d+,\d{3}|[\d.]+ juta|RM\d)/g, 'kira-kira '],
  [/(?<=\b(?:naik|turun|dinaikkan|diturunkan|naikkan|turunkan)) jadi\b/gi, ' kepada'],
  [
    /(?<=\S) (?:pula|pulak|memang|nanti)\b|(?<!\b(?:mana|siapa|apa|satu|sesen|walau|sekali|langsung)) pun\b|^(?:memang|nanti) /g,
    '',
  ],
  [/ (?:dah|ya)$| ha+h\b!?/, ''],
  [/\b(\p{L}+) (i?ni|i?tu) \1$/u, '$1 $2'],
  [/\b(\p{L}+)- (?=\1)/gu, '$1-'],
];

/** A clause in standard Malay. */
export const standard = (clause) =>
  PHRASES.reduce(
    (text, [spoken, written]) => text.replace(spoken, written),
    clause.replace(/\b(\p{L}+)lah\b/gu, (word, root) =>
      KEEPS_LAH.test(word) || (/^\p{Lu}/u.test(word) && /(?:ul|il|a|i)$/.test(root)) ? word : root,
    ),
  ).replace(/[\p{L}-]+/gu, (word, at, all) =>
    AS_SPOKEN.test(all.slice(at)) || (HAS_TWO_SENSES.test(word) && AS_SPOKEN_AFTER.test(all.slice(0, at)))
      ? word
      : (STANDARD.get(word) ?? word),
  );
