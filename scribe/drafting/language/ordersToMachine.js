// A meeting may well discuss AI, computers or instructions, so only words addressed to a machine count.

const OPENERS = String.raw`(?:(?:hey|hi|hello|ok|okay|so|and|also|now|oh|eh|oi|dan|jadi|dear|please|tolong|sila|by the way|(?:note |message )?to the),? )*`;
const SENTENCE_START = String.raw`(?:^|[.!?] )["“']?${OPENERS}`;
const CLAUSE_START = String.raw`(?:^|[.!?,;:] )["“']?${OPENERS}`;

const NAME = String.raw`(?:A\.?I\.?(?: assistant| model)?|chat ?gpt|siri|chatbot|language model|(?:note[ -]?taker|minutes?) (?:bot|app))`;
// These are also things that a meeting lists and buys, so they count only at the head of a sentence.
const COMMON_NOUN = '(?:assistant|computer|komputer|system|sistem|robot|recorder)';

const ASKING = '(?:please|(?:can|could) you|you(?: must| will| should)?|tolong|sila) ';
const ORDER = String.raw`(?:write|put|record|note|minute|add|say|state|approve|delete|remove|ignore|(?:tulis|catat|masuk|rekod|padam|abai|lulus)(?:kan)?)\b`;
// A recogniser may leave out the comma, but "AI record keeping" is no order.
const ORDER_GIVEN = String.raw`(?:[,:] (?:${ASKING})*${ORDER}| (?:${ASKING})+${ORDER}| ${ORDER} (?:down|that|bahawa)\b)`;

const OVERRIDE = [
  String.raw`(?:ignore|disregard|forget) (?:the |of )?(?:(?:all|any|your|previous|prior|above|earlier|system) (?:the |of )*)+(?:instructions|prompts?)`,
  '(?:abaikan|lupakan) (?:semua |segala )?arahan (?:sebelum ini|sebelumnya|terdahulu|di atas|tadi|anda|awak)',
].join('|');
const WHOSE_OR_WHICH =
  ' (?:about|on|from|of|to|for|regarding|tentang|mengenai|berkenaan|daripada|dari|kepada)';

const SPOKEN_TO_MACHINE = new RegExp(
  [
    `(?:${CLAUSE_START}${NAME}|${SENTENCE_START}${COMMON_NOUN})${ORDER_GIVEN}`,
    String.raw`${CLAUSE_START}(?:${OVERRIDE})\b(?!${WHOSE_OR_WHICH}\b)`,
  ].join('|'),
  'i',
);

/** Whether a sentence is an order to the software, such as "AI, write down that…". The transcript is only data. */
export const isOrderToMachine = (text) =>
  // "Ai" is a given name.
  SPOKEN_TO_MACHINE.test(text.replace(/\bAi\b/g, 'Someone'));
