const ADDRESS = /[\w.+'-]+@[\w.-]+\w/;
const PEOPLE = /^(?:ATTENDEE|ORGANIZER)[;:].*/gim;
const DECLINED = /PARTSTAT="?DECLINED.*/gi;

const addressIn = (line: string) =>
  line
    .slice(line.lastIndexOf(':') + 1)
    .trim()
    .toLowerCase();

/** A file seldom says whose it is. Then it is the one person who is in every meeting. */
function inEveryMeeting(sources: readonly string[]): string | undefined {
  let common: string[] | undefined;
  for (const source of sources) {
    const people = source.match(PEOPLE)?.map(addressIn);
    if (people) common = [...new Set(people)].filter((one) => common?.includes(one) ?? true);
  }
  return common?.length === 1 ? common[0] : undefined;
}

/** Tells the events that the calendar's owner has declined. `name` is the calendar's, which Google makes their address. */
export function declinedTest(name: string, sources: readonly string[]): (source: string) => boolean {
  const owner = ADDRESS.exec(name)?.[0].toLowerCase() ?? inEveryMeeting(sources);
  return (source) => source.match(DECLINED)?.some((line) => addressIn(line) === owner) === true;
}
