const ADDRESS = /[\w.+'-]+@[\w.-]+\w/;
const PEOPLE = /^(?:ATTENDEE|ORGANIZER)[;:].*/gim;
const DECLINED = /PARTSTAT="?DECLINED.*/gi;

const addressIn = (line: string) =>
  line
    .slice(line.lastIndexOf(':') + 1)
    .trim()
    .toLowerCase();

/** A file seldom says whose it is. Then it is the one person who is in most of its meetings. */
function inMostMeetings(sources: readonly string[]): string | undefined {
  const counts = new Map<string, number>();
  for (const source of sources)
    for (const one of new Set(source.match(PEOPLE)?.map(addressIn)))
      counts.set(one, (counts.get(one) ?? 0) + 1);
  const [first, second] = [...counts].sort((a, b) => b[1] - a[1]);
  return first?.[1] === second?.[1] ? undefined : first?.[0];
}

/** Tells the events that the calendar's owner has declined. `name` is the calendar's, which Google makes their address. */
export function declinedTest(name: string, sources: readonly string[]): (source: string) => boolean {
  const owner = ADDRESS.exec(name)?.[0].toLowerCase() ?? inMostMeetings(sources);
  return (source) => source.match(DECLINED)?.some((line) => addressIn(line) === owner) === true;
}
