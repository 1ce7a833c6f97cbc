// Titles and patronymics say little about who someone is.
const NOT_A_NAME =
  /^(dato|datuk|datin|seri|sri|tun|tuan|puan|encik|cik|dr|ir|prof|haji|hajah|hj|bin|binti|bt|a\/[lp])\W*$/i;

function initialsOf(name) {
  const words = name.replace(/^tan sri /i, '').split(' ');
  const proper = words.filter((word) => !NOT_A_NAME.test(word));
  const letters = (proper.length > 0 ? proper : words).map((word) => /\p{L}/u.exec(word)?.[0] ?? '');
  return letters.slice(0, 2).join('').toUpperCase();
}

const Avatar = ({ name }) => (
  <span
    aria-hidden
    className="grid size-10 shrink-0 place-items-center rounded-full bg-accent-tint text-xs font-bold text-link"
  >
    {initialsOf(name)}
  </span>
);

/** A name over a quieter line. */
export const Named = ({ name, detail, children }) => (
  <div className="min-w-0 [overflow-wrap:anywhere]">
    <div className="font-medium">
      {name} {children}
    </div>
    <div className="text-xs text-muted">{detail}</div>
  </div>
);

export const Person = (props) => (
  <div className="flex items-center gap-3">
    <Avatar name={props.name} />
    <Named {...props} />
  </div>
);
