import {anyOf} from './words';

const DATE = '\\d{1,4}[./-]\\d{1,2}(?:[./-]\\d{2,4})?';
const TIME = '\\d{1,2}[:.]\\d\\d(?::\\d\\d)?(?:\\s?[ap]\\.?m\\.?)?';
const MOMENT = `(?:${DATE},? ${TIME}|${TIME}(?:,? ${DATE})?)`;
/** What messengers copy with a message: "[06/01, 18:02] Mum: ", "6/1/27, 18:02 - Mum: ", "Mum, [06.01.27 18:02]". */
const STAMP = new RegExp(
    `^(?:(?:\\[${MOMENT}\\]|${DATE},? ${TIME} -) (?:[^:]{1,40}:(?: |$))?|[^,]{1,40}, \\[${MOMENT}\\]$)`,
    'i',
);
const EDITED = / <This message was edited>$/;

const PLEASE = anyOf('please pls plz');
const FETCH = '(?:add|get|buy|grab|bring|pick up)(?: me| us)?';
const GREETING = `${anyOf('hi hiya hey hello dear morning')}(?: [a-z]{2,12}(?=[,!]))?`;
const OPENER = `(?:${GREETING}|${anyOf('oh ok okay also and maybe')})(?: ${anyOf('love hun mum mom dad')})?`;
const ERRAND = `(?:${[
    'on (?:the|your) way(?: home| back)?',
    "(?:if|when|while) you(?:['’]re| are)? (?:out|there|can|go)",
    '(?:from|at) the (?:shops?|store|supermarket)',
    '(?:to|on) (?:the|my|our) (?:shopping |grocery )?list',
].join('|')})`;
const ASKING = [
    `(?:can|could|would|will) (?:you|u|we|someone)(?: also| ${PLEASE})* ${FETCH}`,
    `${PLEASE} ${FETCH}`,
    `(?:(?:don['’]?t|do not) forget|remember)(?: to ${FETCH})?(?: the)?`,
    `(?:we|i)(?: also| still|['’]ll| will)? need(?: to ${FETCH})?(?: more)?`,
    `(?:we(?:['’]?re| are|['’]?ve| have)? )?(?:(?:run |ran |nearly |almost )?out of|(?:running )?low on)`,
];
const REQUEST = new RegExp(`^(?:(?:${OPENER}|${ERRAND})[,!]? ){0,3}(?:${ASKING.join('|')}):?(?: |$)`, 'i');
const REFUSAL = new RegExp(
    `^(?:[a-z]{1,20}: )?(?:(?:don['’]?t|do not|no) (?:${FETCH}|need(?: for| to ${FETCH})?)|not?|skip)(?: any| the)? (\\D.*)$`,
    'i',
);
/** These also begin names, such as a get well card. */
const MAYBE_REQUEST = new RegExp(`^(?:(?:${OPENER}|${FETCH}|need|more|${PLEASE}),? ){1,4}`, 'i');
const THANKS = `(?:${PLEASE}|thanks|thank you|thx|ta|x{2,5}|too|as well)`;
const CLOSING = new RegExp(`(?:,? (?:${THANKS}|${ERRAND})[!?.]{0,3}){1,3}(?: x)?$`, 'i');
/** Capitals after small letters are a size or a brand, not kisses. */
const ENDS_IN_SIZE = /[a-z] X{2,5}$/;
const SMALL_TALK = new RegExp(
    `^(?:(?:(?:${OPENER}|${THANKS}|cheers|love you|will do|sure|yes|no|x)[ ,!?.]{0,3}){1,4}|<?(?:media|image|video|sticker) omitted>?|this message was deleted\\.?)$`,
    'i',
);
/** What is copied along with a mail, a page or a spreadsheet. */
const TRIMMINGS =
    /^(?:(?:from|to|cc|sent|date|subject|re|fwd): |sent from my |```|sep=|(?:sub)?total\b[^a-z]*$|on .{1,80} wrote:$|(?:https?:\/\/|www\.)\S+$)/i;
/** Some messengers copy a message's writer and time as a line above it. */
const ENDS_IN_TIME = /(?:^| )\d{1,2}:\d\d(?: ?[ap]m)?$/i;
const SIGN_OFF = /^(?:(?:many )?thanks|thank you|cheers|love|best(?: wishes)?|(?:kind |best )?regards)[,!.]?$/i;
/** Words that sentences have and the names of goods hardly ever do. */
const OF_A_SENTENCE = new RegExp(
    `^(?:${GREETING}|good morning|no(?= .{1,60} (?:this|needed|today|though))|never mind) |^[\\ud83c-\\ud83e\\udc00-\\udfff\\ufe0f\\u200d ]+$|(?:^| )${anyOf(`
        i i['’]?(?:m|ve) i['’](?:ll|d) you you['’]?re we we['’](?:re|ll|ve) he she they it['’]s that['’]?s here['’]?s is are was were
        thanks sorry lol haha what how when where
    `)}(?=$|[ ,.!?])| \\S+\\?$`,
    'i',
);

/** A line of a chat without its time and its writer. */
export function withoutStamp(line: string): string {
    return line.replace(STAMP, '').replace(EDITED, '');
}

/** Also after its writer's name: "Sam: thanks". */
export const isSmallTalk = (text: string): boolean => SMALL_TALK.test(text.replace(/^[a-z]{1,20}: /i, ''));

export const isRequest = (text: string): boolean => REQUEST.test(text);

/** "eggs", of "no eggs" or "don't get eggs". Empty for other text. */
export const thingRefused = (text: string): string => REFUSAL.exec(text)?.[1] ?? '';

export const isSignOff = (text: string): boolean => SIGN_OFF.test(text);

/** A sentence, or what surrounds a list. Only of use where the text names no known item. */
export const looksLikeProse = (text: string): boolean =>
    [TRIMMINGS, ENDS_IN_TIME, SIGN_OFF, OF_A_SENTENCE].some(pattern => pattern.test(text));

/** "milk", of "can you get milk please". */
export function thingsAskedFor(text: string, startsWithItem: (text: string) => boolean): string {
    const request = text.replace(REQUEST, '');
    const asked = ENDS_IN_SIZE.test(request) ? request : request.replace(CLOSING, '');
    const bare = asked.replace(MAYBE_REQUEST, '');
    return bare !== asked && !startsWithItem(asked) && startsWithItem(bare) ? bare : asked;
}
