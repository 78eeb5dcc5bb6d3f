// The many ways in which people type a day, brought to the few that the readers know.

/** @param {[RegExp, string][]} rules Applied in order. */
export const rewriting = (rules) => (/** @type {string} */ text) =>
  rules.reduce((result, [pattern, replacement]) => result.replace(pattern, replacement), text);

/** One plain word, without the marks around it. */
export const spelledWord = rewriting([
  [/^\((?=.)|(?!^)[.,?:;)。]+$/g, ''],
  [/^(?!every)(.+?)!+$/, '$1'],
  [/^(tom+or+ow|tmrw?|tmw|tomoz?|2mor+ow?)$/, 'tomorrow'],
  [/^tonite$/, 'tonight'],
  [/^2day$/, 'today'],
  [/^we[den]+sday$/, 'wednesday'],
  [/^wk(s?)$/, 'week$1'],
  [/^wkend$|^wknd$/, 'weekend'],
  [/^mth(s?)$/, 'month$1'],
  [/^nxt$/, 'next'],
  [/^each$/, 'every'],
  [/^(till?|thru|through)$/, 'until'],
  [/^@$/, 'at'],
  [/(^|\d)([ap])\.m$/, '$1$2m'],
]);

export const spelledPhrase = rewriting([
  [/,/g, ' '],
  [/^((is|are) (?=due))?(due )?(by (?!in |every)|on (?!to|in |every|next week$|next month))?/, ''],
  [/^(eod|(the )?end of (the )?day)( today)?$/, 'today'],
  [/^(eod|end of day) (?=\w)| (by )?(eod|end of day)$/, ''],
  [/^eow$/, 'end of week'],
  [/^eom$|^month end$/, 'end of month'],
  [/^(later|sometime) /, ''],
  [/^tonight/, 'today night'],
  [/^(?:in the )?(?!every)(\w+ )?(morning|afternoon|evening|night)s$/, 'every $1$2'],
  [/^this (?=morning|afternoon|evening)/, 'today '],
  [/^in the (?=morning)/, 'tomorrow '],
  [/^in the (?=afternoon|evening)/, 'today '],
  [/ am$/, ' morning'],
  [/ pm$/, ' afternoon'],
  [/\bnightly/, 'every night'],
  [/^every (other )?(?=morning|afternoon|evening|night)/, '$&day '],
  [/\b(daily|everyday|once a day)/, 'every day'],
  [/\b(fortnightly|bi-?weekly|every fortnight)/, 'every 2 weeks'],
  [/\b(quarterly|every quarter)/, 'every 3 months'],
  [/\bannually/, 'yearly'],
  [/\b(week|month|year)ly|once a (month|year)/, 'every $1$2'],
  [/x week$/, 'x a week'],
  [/\ba fortnight/, '2 weeks'],
  [/\b(a )?couple( of)?/, '2'],
  [/mon(day)? ?(-|–|to|until) ?fri(day)?/, 'weekdays'],
  [/\bfirst of /, '1st of '],
  [/^(?:the )?(\d+\w\w) of the month$/, 'every $1'],
  [/^(the )?(last day|end) of every month|^every month end$/, 'every last day'],
  [/^(every \d+\w\w|every last day) of (the|every) month/, '$1'],
  [/^(every (?:\w+ )?(?:week|month|year)s?) (?=the |\d|(mon|tue|wed|thu|fri|sat|sun))/, '$1 on '],
]);

export const spelledDay = rewriting([
  [/^(the )?day after tomorrow$/, 'in 2 days'],
  [/^(in .+?)['’]? time$/, '$1'],
  [/^(\w+ \w+) from (now|today)$/, 'in $1'],
  [/^(this )?coming /, 'this '],
  [/^(this|next) week (?:on )?(\w+)$/, '$1 $2'],
  [/^(?!end)(\w+) (this|next) week$/, '$2 $1'],
  [/^((?:mon|tue|wed|thu|fri|sat|sun)\w* )?(\d\d?(st|nd|rd|th))$/, '$1the $2'],
  [/^(\d\d?)-([a-z]+)$/, '$1 $2'],
  [/^(the )?(start|beginning) of (?=next)/, ''],
  [/^this (week|month)$/, 'end of $1'],
  [/^(at )?(the )?(end|last day) of (the |this )?/, 'end of '],
]);
