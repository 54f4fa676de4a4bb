export const STARTS_AFTER = 20;
export const SCROLL_WINS_AFTER = 10;
export const COMMITS_PAST = 80;
export const OPENS_PAST = 48;
