import { minutesContent, numbered } from '#domain/minutes.js';

// A manuscript is minutes while they are being edited. Decisions, resolutions and actions share one list of
// `items`, each with an id, so that one can change its kind or place without losing the cursor.

export const KINDS = ['decision', 'resolution', 'action'];

const BLANK_ITEM = {
  text: '',
  agendaOrder: null,
  assigneeId: null,
  ownerName: '',
  dueDate: null,
  priority: 'medium',
  evidence: [],
  flags: [],
};

export function toManuscript(content, newId) {
  const { language, summary, sections, decisions, resolutions, actions, suggestions } = content;
  const orders = new Set(sections.map(({ agendaOrder }) => agendaOrder));
  const item = ({ no, title, ...fields }) => ({
    ...BLANK_ITEM,
    id: newId(),
    ...fields,
    text: title ?? fields.text,
    agendaOrder: orders.has(fields.agendaOrder) ? fields.agendaOrder : null,
  });
  const items = [
    ...decisions.map((decision) => item({ ...decision, kind: 'decision' })),
    ...resolutions.map((resolution) => item({ ...resolution, kind: 'resolution' })),
    ...actions.map((action) => item({ ...action, kind: 'action' })),
  ];
  return { language, summary, sections, items, suggestions: suggestions.map(item) };
}

const isWritten = ({ text }) => text.trim() !== '';

function numberedContent({ items, ...rest }) {
  const ofKind = (kind) => items.filter((item) => item.kind === kind);
  return numbered({
    ...rest,
    decisions: ofKind('decision'),
    resolutions: ofKind('resolution'),
    actions: ofKind('action').map((action) => ({ ...action, title: action.text })),
  });
}

/** The minutes that a manuscript stands for. Items left blank are dropped. */
export const contentOf = (manuscript) =>
  numberedContent({ ...manuscript, items: manuscript.items.filter(isWritten) });

const LONGEST = {
  action: minutesContent.shape.actions.unwrap().element.shape.title.maxLength,
  outcome: minutesContent.shape.decisions.element.shape.text.maxLength,
};

/** How many characters an item has over its limit. A long decision can have too many to become an action. */
export const excessOf = ({ kind, text }) =>
  Math.max(0, text.trim().length - (LONGEST[kind] ?? LONGEST.outcome));

/** Each item's number among those of its kind, by id. */
export function itemNumbers(manuscript) {
  const { decisions, resolutions, actions } = numberedContent(manuscript);
  const entries = (items) => items.map(({ id }, index) => [id, index + 1]);
  return Object.fromEntries([decisions, resolutions, actions].flatMap(entries));
}

// Filling in what was unclear answers the doubt about it.
const ANSWERED_BY = { assigneeId: 'owner_unclear', ownerName: 'owner_unclear', dueDate: 'date_unclear' };

function changed(item, change) {
  const answered = Object.keys(change).map((field) => ANSWERED_BY[field]);
  if (change.kind && change.kind !== 'action') answered.push(...Object.values(ANSWERED_BY));
  return { ...item, flags: item.flags.filter((flag) => !answered.includes(flag)), ...change };
}

const without = (list, id) => list.filter((entry) => entry.id !== id);

/** Each edit takes a manuscript and its own arguments, and returns the next manuscript. */
export const EDITS = {
  setLanguage: (manuscript, language) => ({ ...manuscript, language }),

  setSummary: (manuscript, summary) => ({ ...manuscript, summary }),

  addSection(manuscript) {
    const last = Math.max(0, ...manuscript.sections.map(({ agendaOrder }) => agendaOrder));
    const section = { agendaOrder: last + 1, title: '', body: '', evidence: [], flags: [] };
    return { ...manuscript, sections: [...manuscript.sections, section] };
  },

  changeSection: (manuscript, order, change) => ({
    ...manuscript,
    sections: manuscript.sections.map((section) =>
      section.agendaOrder === order ? { ...section, ...change } : section,
    ),
  }),

  /** Its outcomes stay, under no section. */
  removeSection(manuscript, order) {
    const unplaced = (item) => (item.agendaOrder === order ? { ...item, agendaOrder: null } : item);
    return {
      ...manuscript,
      sections: manuscript.sections.filter(({ agendaOrder }) => agendaOrder !== order),
      items: manuscript.items.map(unplaced),
      suggestions: manuscript.suggestions.map(unplaced),
    };
  },

  addItem: (manuscript, fields) => ({
    ...manuscript,
    items: [...manuscript.items, { ...BLANK_ITEM, ...fields }],
  }),

  changeItem: (manuscript, id, change) => ({
    ...manuscript,
    items: manuscript.items.map((item) => (item.id === id ? changed(item, change) : item)),
  }),

  removeItem: (manuscript, id) => ({ ...manuscript, items: without(manuscript.items, id) }),

  acceptSuggestion: (manuscript, id) => ({
    ...manuscript,
    items: [
      ...manuscript.items,
      ...manuscript.suggestions
        .filter((suggestion) => suggestion.id === id)
        .map((suggestion) => ({
          ...suggestion,
          flags: suggestion.flags.filter((flag) => flag !== 'uncertain'),
        })),
    ],
    suggestions: without(manuscript.suggestions, id),
  }),

  dismissSuggestion: (manuscript, id) => ({
    ...manuscript,
    suggestions: without(manuscript.suggestions, id),
  }),
};

/** What the secretary should still look at: `{ reason, id }` for each doubt. A section's id is its agenda order. */
export function openChecks({ sections, items, suggestions }) {
  const doubts = ({ flags, agendaOrder, id = agendaOrder }) => flags.map((reason) => ({ reason, id }));
  return [
    ...sections.flatMap(doubts),
    ...items.flatMap(doubts),
    ...suggestions.map(({ id }) => ({ reason: 'suggestion', id })),
  ];
}

/** Only the items and suggestions with these ids, and the sections that are named or hold one. */
export function narrowedTo(manuscript, ids) {
  const [items, suggestions] = [manuscript.items, manuscript.suggestions].map((all) =>
    all.filter(({ id }) => ids.has(id)),
  );
  const orders = new Set([...items, ...suggestions].map(({ agendaOrder }) => agendaOrder));
  const sections = manuscript.sections.filter(
    ({ agendaOrder }) => ids.has(agendaOrder) || orders.has(agendaOrder),
  );
  return { ...manuscript, sections, items, suggestions };
}
