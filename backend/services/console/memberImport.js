import { newMember } from '#domain/console.js';
import { addressesOfMembers } from '../../repositories/identity/memberships.js';
import { inviteMembers } from '../identity/index.js';
import { csvLines } from './csv.js';
import { readMemberSheet } from './memberSheet.js';

/** What importing this text would do to each row. It changes nothing. */
export async function previewImport(scope, text) {
  const { rows, ignoredColumns } = readMemberSheet(text);
  const known = new Set(
    await addressesOfMembers(
      scope,
      rows.map(({ email }) => email),
    ),
  );
  function outcomeOf({ problems, email }) {
    if (problems.length > 0) return 'refused';
    return known.has(email) ? 'member' : 'new';
  }
  return { ignoredColumns, rows: rows.map((row) => ({ ...row, outcome: outcomeOf(row) })) };
}

/** Invites the new people. Members are left as they are, so a corrected list can be imported again. */
export async function importMembers(scope, text, publicUrl) {
  const { rows } = await previewImport(scope, text);
  const people = rows.filter(({ outcome }) => outcome === 'new').map((row) => newMember.parse(row));
  const links = (await inviteMembers(scope, people)).flatMap(({ link }, at) =>
    link ? [[people[at].displayName, people[at].email, publicUrl + link.path, link.expiresAt]] : [],
  );
  const linksCsv = csvLines([['Name', 'Email', 'Link', 'Expires'], ...links]);
  return { invited: people.length, links: links.length, linksCsv };
}
