import { lazily } from '../lazily.js';
import { gatherEntries } from './entries.js';
import { readFootnotes } from './footnotes.js';
import { languageOf } from './language.js';
import { readLegend } from './legend.js';
import { listItems } from './listing.js';
import { markReader } from './marks.js';
import { refusalOf } from './refusal.js';
import { assignRoles } from './roles.js';
import { placeInSections } from './sections.js';
import { surveyPage } from './survey.js';

/**
 * Finds the dishes among a page's text lines; docs/layout.md explains how.
 * Returns `{items, sourceLang, iconCaptions, cause}`, where `cause` says why there are no items.
 */
export function findItems(page, options) {
  // Looking words up is a third of layout's time, and a page repeats many of them.
  const vocabulary = { ...options.vocabulary, assess: lazily(options.vocabulary.assess) };
  const all = surveyPage(page, vocabulary);
  assignRoles(all, vocabulary);
  const legend = readLegend(all, vocabulary, page);
  const { notes: footnotes, rows } = readFootnotes(all, vocabulary);
  const pieces = all.filter(({ row }) => !legend.rows.has(row) && !rows.includes(row));
  const menu = placeInSections(gatherEntries(pieces), pieces);
  const sourceLang = languageOf(pieces.filter(({ field }) => field !== 'otherName'));

  const cause = refusalOf(page, pieces, menu.entries);
  const about = { sourceLang, iconCaptions: legend.iconCaptions, cause };
  if (cause) return { items: [], ...about };

  const marks = markReader(pieces, legend, sourceLang, vocabulary);
  return { items: listItems(menu, pieces, { marks, footnotes, sourceLang, vocabulary }), ...about };
}
