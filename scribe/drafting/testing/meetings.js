const MEMBERS = [
  { name: 'Rosli bin Ahmad', designation: 'Chairman' },
  { name: 'Aina binti Omar', designation: 'Secretary' },
  { name: 'Kumar a/l Samy', designation: 'Engineer' },
];

/** A meeting on Wednesday 14 April 2027. A line is a segment, and may start with "speaker: ". */
export const meetingOf = (lines, { agenda = [], ...rest } = {}) => ({
  title: 'Seri Maju Berhad board meeting',
  language: 'en',
  date: '2027-04-14',
  nextMeeting: '2027-05-12',
  agenda: agenda.map((title, index) => ({ order: index + 1, title })),
  members: MEMBERS,
  marks: [],
  segments: lines.map((line) => {
    const [, speaker = null, text] = /^(?:([\w/ ]+): )?(.*)$/s.exec(line);
    return { startMs: null, endMs: null, speaker, text };
  }),
  ...rest,
});

export const AGENDA = ['Generator', 'Staff parking', 'Annual dinner'];
export const GENERATOR = [
  'First item, the generator.',
  'It failed twice during the storm in March.',
  'A new generator costs sixty thousand ringgit.',
  'I propose that we buy a new generator for sixty thousand ringgit, subject to a site inspection.',
  'I second that.',
  'All in favour?',
  'The motion is carried.',
  'Kumar, please order the generator by Friday.',
  'Will do.',
];
export const PARKING = [
  'Next, staff parking.',
  'There are only forty bays for ninety staff.',
  'I move that we charge staff fifty ringgit a month for parking.',
  'Seconded.',
  'Two for, five against.',
  'The motion is not carried.',
];

export const settled = ({ decisions, resolutions }) => [...decisions, ...resolutions];
