// The app's words are English and its decimals use a point, so thousands are always `1,240`.
const grouped = new Intl.NumberFormat('en-US');

// On a phone `Intl` is a call into the platform, which the live count can do without.
export const formatCount = (count) => (count < 1000 ? String(count) : grouped.format(count));

/** `1 throw`, `1,240 throws`. */
export const countOf = (count, noun) => `${formatCount(count)} ${noun}${count === 1 ? '' : 's'}`;

/** `7/10`. */
export const formatScore = ({ hits, attempts }) => `${formatCount(hits)}/${formatCount(attempts)}`;

export const NO_THROWS = { hits: 0, attempts: 0 };

export const hasThrows = ({ attempts }) => attempts > 0;

export const addCounts = (counts, more) => ({
  hits: counts.hits + more.hits, attempts: counts.attempts + more.attempts,
});
