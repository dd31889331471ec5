const RAW_FOOD =
  /(?:(?:consum\w+|eating) (?:of )?)?(?:raw|under-? ?cooked)(?: (?:or|and\/or) under-? ?cooked)?(?=[^.]*poultry| meat)(?:[, ]+(?:meats?|beef|pork|poultry|seafood|shellfish|fish|eggs?|or|and|&)\b){4,}(?: (?:may|can|could) (?:increase|lead)[^.,]*? illness)?/gi;

/** The notice that raw meat, shellfish and eggs carry a risk puts none of them into a dish. */
export const withoutNotices = (text) => text.replace(RAW_FOOD, '');
