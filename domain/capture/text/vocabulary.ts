const words = (list: string): ReadonlySet<string> => new Set(list.trim().split(/\s+/));

export const WEEKDAY =
  '(?:mon(?:day)?|tue(?:s|sday)?|wed(?:s|nesday|ensday|nsday)?|thu(?:r|rs|rsday)?|fri(?:day)?|sat(?:urday)?|sun(?:day)?)';

export const WORKING_DAY = '(?:week|work|working|business) ?day';

export const MONTH =
  '(?:jan(?:uary)?|feb(?:ruary)?|mar(?:ch)?|apr(?:il)?|may|june?|july?|aug(?:ust)?|sep(?:t|tember)?|oct(?:ober)?|nov(?:ember)?|dec(?:ember)?)';

/** After one of these, words describe a thing: "the 3pm meeting", "my Friday shift". */
export const DETERMINERS = words(`
  a an the my our your his their its each every any that those these which another other no same
  first second third fourth`);

/** A date after one of these is what the task is about, or is past: "notes from Monday". */
export const TOPIC_WORDS = words(`
  from since about of to than as re regarding after through thru between and or nor into vs per
  except not last past previous was were it's called named titled dated`);

/** These begin a new phrase, so the words before them are complete: "at 5 with Sam". */
export const PHRASE_OPENERS = words(`
  about after and around asap at because before but by during for from if in near on or over please pls
  re regarding so then to unless until via w when while with without i we latest sharp instead too again
  outside downtown online as toward towards okay ok thanks that`);

/** Verbs that begin tasks. They tell "At 5 call Sam" from "Look at 5 flats". */
export const TASK_VERBS = words(`
  add apply archive arrange ask attend bake book bring buy call cancel catch change charge chase check
  clean clear collect confirm cook create deliver discuss do download draft drive drop edit email feed
  fetch file fill find finish fix fly follow get give go grab hand have invite join leave listen mail make
  mark meet message move mow order organise organize pack pay phone pick plan post practice practise prep
  prepare print proofread put read register remember renew reply reschedule reserve return review revise
  ring run schedule see sell send set share ship sign skip sort start stop study submit take talk tell text
  tidy try turn update upload vacuum visit walk wash watch water write`);

/** Days after one of these are its object, or someone's hours: "I hate Mondays", "closed Sundays". */
export const SAID_OF_DAYS = words(`
  hate hates love loves like likes enjoy dread prefer avoid miss plan skip count list open opens closed
  closes shut free busy available`);

/** A whole number after one of these is its label: "chapter 3". */
export const NUMBERED_THINGS = words(`
  chapter ch page part step section version room number episode level question unit figure slide item
  lab hw homework quiz assignment essay draft set sheet module lesson lecture week task`);

/** Figures after one of these are a measure or a place in a text: "ratio 16:10", "part 1/5". */
export const MEASURED_THINGS = words(`
  ch pp part step verse verses version v size score scored ratio scale aspect episode rated pace under
  sub dilute mix bp socket wrench bit bolt bolts pipe`);

/** A number before one of these counts or measures: "Call May 3 times". */
export const UNITS = words(`
  times x miles mile km k kg g lb lbs oz cup cups tsp tbsp inch inches ft feet mm cm ml pages words
  people percent dollars bucks euros pounds steps laps copies minutes mins min hours hour hrs days
  weeks months years more`);

/** "30 min later" counts from now, unless it says how far something is moved, or compares. */
export const LATER = 'later(?! than)';
export const NOT_MOVED = String.raw`(?<!\b(?:move|push|shift|postpone|reschedule|delay|start|arrive|leave|stay|be|it|go|get|sleep|wake|eat|watch|see|read) .{0,40})`;

/** These are known by their time: "6am flight". */
export const TIMED_THINGS =
  /^(?:flight|train|bus|ferry|meeting|class|shift|call|slot|session|appointment|show|alarm|dose|ticket)(?:e?s)?$/;
