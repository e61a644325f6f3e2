const VERBS = [
  'access|activate|capture|cast|change|close|connect|convert|copy|create|decode|delete|determine|download|find|get|initiali[sz]e|load',
  'move|obtain|open|parse|prepare|read|resolve|rollback|save|set|share|start|use|write',
].join('|');

const NOUNS = [
  'activity|audio state|camera|context|current location|data|database|directory|file|foreground service|host|image|keep awake|model',
  'native module|null value|prop|propert(?:y|ies)|shared object|transaction|undefined value|URL|view|voices?',
].join('|');

/**
 * The only parts of an error message that the error log keeps. A pattern is literal text, except for slots that hold an identifier
 * from the source code or a status code. No slot may match a path, a URL, a quoted value or free text.
 */
export const ERROR_PHRASE_PATTERNS = [
  // Expo modules and the platforms.
  new RegExp(`(?:Cannot|Can't|Could not|Couldn't|Failed to|Unable to) (?:${VERBS})(?: (?:an? |the )?(?:${NOUNS}))?`),
  /Call to function '\w+\.\w+' has been rejected|Calling the '\w+' function has failed/,
  /(?:android|androidx|com|expo|java|javax|kotlin)(?:\.\w+)+(?:Exception|Error)/,
  /Domain=\w+Domain Code=-?\d+|\w+ErrorDomain error -?\d+|OSStatus error -?\d+/,
  /(?:is |was |has )?not (?:allowed|authorized|available|been granted|found|readable|ready|supported|valid|writable)/,
  /already (?:exists|in progress|released)|does(?: not|n't) exist|has been lost|is too long|no longer available|was cancell?ed/,
  /Missing permissions?|Permission denied|permission is required|Operation not permitted|out of memory|timed out|No Activity found/,
  /Another share request|application is in the background|Location services are disabled|unsatisfied device settings/,
  /Camera (?:unmounted|component could not be rendered)|could not be (?:captured|started)|Google Play Services/,

  // Files and the network.
  /EACCES|ECONNREFUSED|ECONNRESET|EEXIST|EMFILE|ENETUNREACH|ENOENT|ENOMEM|ENOSPC|EPERM|EROFS|ETIMEDOUT/,
  /No space left on device|No such file or directory/,
  /HTTP (?:status )?\d{3}|fetch failed|Network request failed|Connection (?:refused|reset)|CLEARTEXT communication|App Transport Security/,

  // SQLite.
  /Error code \d{1,4}|database (?:disk image is malformed|is locked|or disk is full)|disk I\/O error|file is not a database/,
  /(?:CHECK|FOREIGN KEY|NOT NULL|UNIQUE) constraint failed|no such (?:column|function|module|table)|readonly database|syntax error/,
  /Access to closed resource|cannot store (?:BLOB|INT|REAL|TEXT) value|no transaction is active/,

  // Hermes, React and the navigator.
  /(?:null|undefined) is not a function|is not (?:a function|callable|defined|iterable)|of (?:null|undefined)|JSON Parse error/,
  /Invalid (?:array length|RegExp|time value)|Date value out of bounds|Maximum (?:call stack size|update depth) exceeded/,
  /Element type is invalid|as a React child|Rendered (?:fewer|more) hooks|Text strings must be rendered|Too many re-renders/,

  // The app's own errors.
  /responseCode=-?\d{1,2}|result=(?:networkError|productNotFound)|returned no products|has no active purchase|was not fetched/,
  /database task exceeded|is newer than the latest migration|Unknown message key|is not a plant pack|has the wrong shape/,
  /must be an array of integers|elements, but labels has|uint8 values and return uint8 scores|No reading within/,
  /speech engine did not call on(?:Done|Start)|No offline voice|did not open a URL with the (?:https|sms|tel) scheme/,
];
