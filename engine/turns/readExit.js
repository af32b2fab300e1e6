// "14", "27A", France's "12.1", and the 23 of "23-Erlbach". Not "14A-B", nor "12 A", which may be a name's start.
const EXIT_NAME =
  /^\d{1,4}(?:\.\d|[A-Za-z])?(?=[ªº°]?(?:$|[,;:)]|\.(?!\d)|-[A-ZÀ-Þ][a-zß-ÿ]{2}| (?![A-Z](?: |,|$))))/;

const isNumber = (role) => role === 'number' || role === 'ordinal';

/** The 2 of "2nd exit" or "second exit", which counts a roundabout's exits. */
function countBefore({ roles, tokens, tokenOfRole, vocabulary }, at) {
  if (!isNumber(roles[at - 1]) || roles[at - 2] === 'exit') return null;
  const { key } = tokens[tokenOfRole[at - 1]];
  return /^[1-9]\d?(?!\d)/.exec(key)?.[0] ?? vocabulary.ordinals.get(key) ?? null;
}

/** The 14 of "exit 14" or "salida número 14". */
function nameAfter({ roles, tokens, tokenOfRole }, at, sentence) {
  const next = roles.findIndex((role, index) => index > at && role !== 'filler');
  if (!isNumber(roles[next])) return null;
  return EXIT_NAME.exec(sentence.slice(tokens[tokenOfRole[next]].start))?.[0] ?? null;
}

/** "Keep left at exit 9" and "At junction 9, continue" name an exit that is passed. */
function passesExit(roles, at) {
  if (roles.includes('take') || roles.includes('use')) return false;
  return roles.includes('keep') || roles.includes('straight') || roles.indexOf('go') > at;
}

/** The exit that a scanned sentence says to take, as text, or null unless it names exactly one. */
export function readExit(scan, maneuver, sentence) {
  const { roles } = scan;
  const exits = roles.flatMap((role, at) => {
    if (role !== 'exit' || roles.slice(0, at).includes('unknown')) return [];
    if (maneuver !== 'roundabout') return passesExit(roles, at) ? [] : (nameAfter(scan, at, sentence) ?? []);
    // In "At junction 9, take the 2nd exit" the 9 names the roundabout.
    const isScene = roles[at - 1] === 'at' && roles.includes('roundabout', at);
    return countBefore(scan, at) ?? (isScene ? null : nameAfter(scan, at, sentence)) ?? [];
  });
  return new Set(exits).size === 1 ? exits[0] : null;
}
