const RAW_FOOD =
  /(?:(?:consum\w+|eating) (?:of )?)?(?:raw|under-? ?cooked)(?: (?:or|and\/or) under-? ?cooked)? meats?(?:[, ]+(?:poultry|seafood|shellfish|fish|eggs?|or|and|&)\b){3,}(?: (?:may|can|could) (?:increase|lead)[^.,]*? illness)?/gi;

/** The notice that raw meat, shellfish and eggs carry a risk puts none of them into a dish. */
export const withoutNotices = (text) => text.replace(RAW_FOOD, '');
