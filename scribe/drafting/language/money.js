const MONEY_WORDS =
  /\b(?:RM\d|(?:minta|wants?|asking(?: for)?) \d|ringgit|cost\w*|price\w*|quot(?:e|es|ed|ation)|budget|fees?|pay\w*|paid|rent\w*|revenue|profit|turnover|sales|spen[dt]\w*|funds?|loan|premium|salary|allowance|bonus|arrears|owes?|cash|savings?|charg\w+|cheaper|invoice|grant|deposit|expenses|donations?|dividends?|tax|pre-?tax|debts?|outstanding|ceiling|worth|valu(?:er|ation)|write[ -](?:off|down)|tender\w*|sponsor\w*|subsid\w+|rebate|capex|rugi|tuntut\w*|anggar\w*|siling|saguhati|dividen|denda|cukai|sumbangan|harga\w*|kos\w*|bajet|peruntukan|bayar\w*|dibayar|sewa\w*|hasil|untung|jualan|belanja|tabung|pinjaman|gaji|elaun|yuran|tunggakan|(?:ber)?hutang|baki|duit|wang|upah|bantuan|kutipan|modal|derma)/i;
const AMOUNT =
  /(?<![\w.,$€£])(?:\d{1,3}(?:,\d{3})+|\d+(?:\.\d+)? (?:million|billion|juta|bilion))(?!\w|[.,]\d)/g;
/** After an amount of money comes a pause or a small word; after a count comes the thing counted. */
const AFTER_MONEY =
  /^(?:$|[,.;:)]| (?:a|an|per|each|for|from|to|in|on|at|over|and|or|but|with|by|only|plus|including|against|which|that|is|was|be|something|se(?:bulan|tahun|orang|hari|muanya|lama)|untuk|bagi|daripada|dari|kepada|dan|dengan|sahaja|saja|je|itu|tu|mulai|termasuk)\b)/i;

export const mentionsMoney = (text) => MONEY_WORDS.test(text);

/** Whether the words that follow a figure let it be money, rather than a count of something. */
export const endsAmount = (following) => AFTER_MONEY.test(following);

/** Whether the text has an amount that is not a count of something. */
export const hasPrice = (text) => /\bRM\d/.test(withCurrency(text, true));

/** Writes RM before the large bare amounts in talk about money. */
export const withCurrency = (text, isAboutMoney) =>
  isAboutMoney
    ? text.replace(AMOUNT, (amount, at) =>
        endsAmount(text.slice(at + amount.length)) ? `RM${amount}` : amount,
      )
    : text;
