import { wordSet } from './words.js';

/** Verbs as they are spoken bare, which minutes write with meN-. */
const ROOTS = wordSet(`
  ajak ambil angkat anjak atur bagi baiki bantu bawa bayar beli bentang beri bina buang buat buka cari cat catat cetak
  cuba cuci daftar edar ganti guna hantar hubungi hulur isi jaga jemput jual kaji karang kejar kemas kira korek kumpul
  kutip lantik lapor letak lelong lihat lupus minta mohon pakai panggil pantau pasang periksa pesan pilih pinda pinjam
  pos potong rujuk sambung semak sewa siasat simpan suruh susun tambah tampal tanam tanggung tangguh tanya tarik tawar
  tebang telefon tempah terima tolak tukar tulis tunda tunggu tuntut tutup ubah uji ukur upah urus tandatangani ketuai
  perbaharui alih tegur angkut taip serah surati rangka padam jawab ronda sembur tebas pujuk timbang rakam imbas salin tapis lukis banding kawal hebah tinjau siarkan pegang tahan iklan anggar lengkapi ikuti hadiri awasi lawat`);
const INTRANSITIVE = wordSet(`
  pergi kekal duduk singgah turun naik ikut masuk keluar datang mula pindah jumpa bincang runding balik tinggal tamat`);
const ENDS_LIKE_A_VERB =
  /^(?!di|ke(?!luar|muka|mas|kal|na|cuali|tat|cil)|pe(?:[mn](?!dek|cen)|rban|rnia|lant|role)|ber(?!i|sih|es)|(?:akan|bukan|makan|ikan|pekan|rakan|sedangkan|asalkan|tindakan|bahkan|masakan|pasukan|cetakan|rujukan|kerosakan|takkan|kebanyakan|kanak|peruntukan|percetakan|silakan|berdasarkan|memandangkan|dasarkan)$)\p{L}{3,}kan$/u;

export const isActive = (word) =>
  /^me(?:m[bpaeiou]|n[cdjaeiou]|ng|ny|l[aeiou]|r[aou]|w)\p{L}{2,}/u.test(word) &&
  !/^(?:menteri|memang|mengenai|menjelang|melalui|menurut|mengikut|memandangkan|mengapa|merah|mentah|melayu|menara|menu$|memo$)/.test(
    word,
  );
export const isPassive = (word) =>
  /^di\p{L}{4,}/u.test(word) &&
  !/^(?:dinding|dividen|diesel|digital|dinas|disiplin|diploma|dialisis|diri)/.test(word);

/** Whether a word is a verb that takes an object, spoken without its prefix. */
export const isBareVerb = (word) => ROOTS.has(word) || (!isActive(word) && ENDS_LIKE_A_VERB.test(word));

export const isVerb = (word) =>
  isBareVerb(word) ||
  INTRANSITIVE.has(word) ||
  isActive(word) ||
  /^ber(?!ikut|serta|dasar|apa|kenaan|at$|as$|sih$|hormat|jumlah|kuat|mula|sama)\p{L}{3,}/u.test(word);
