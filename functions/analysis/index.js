import { once } from '../once.js';
import { findBadges } from '../reading/icons/badges.js';
import { withIconsRead } from '../reading/icons/key.js';
import { iconsAmong, withIconRows } from '../reading/icons/rows.js';
import { findItems } from '../reading/layout/index.js';
import { decodePhoto } from '../reading/photo.js';
import { createTextReader } from '../reading/text/index.js';
import { analyzeLines, knowledge } from './lines.js';
import { findSubject } from './subject.js';

/** The process's one picture model. It is loaded on first use, so that menus never wait for it. */
const recogniser = once(async () => (await import('../vision/index.js')).createRecogniser());

/** Joins the stages: photo, text lines, the foods on offer, dishes, ranked for one person. */
export async function createAnalyzer() {
  // The reader asks for the words after starting its threads, so both load at once.
  const words = (scripts) => knowledge().vocabulary.words(scripts);
  const reader = await createTextReader({ vocabulary: { words } });
  const { vocabulary } = knowledge();

  /**
   * Returns `{kind, sourceLang, cause, tier, checkedOther, dishes}`: all but `dishes` belong on
   * the scan, and `cause` says why there are none. A file that is no usable photo throws.
   */
  async function analyzePhoto(bytes, { profile, tier, scanId = 'scan', signal }) {
    const photo = await decodePhoto(bytes);
    const [page, badges] = await Promise.all([reader.read(photo, { signal }), findBadges(photo)]);
    const icons = iconsAmong(badges, page, photo);
    const listed = findItems(withIconRows(page, icons, photo), { vocabulary });
    const menu = { ...listed, items: await withIconsRead(listed, icons, photo) };
    const subject = await findSubject({ photo, page, menu }, { vocabulary, recogniser });
    const { kind, cause } = subject;
    const sourceLang = kind === 'meal' ? null : menu.sourceLang;
    const lines = subject.lines.map((line, index) => ({ ...line, id: `${scanId}-${index}` }));
    return { kind, sourceLang, cause, ...analyzeLines(lines, { profile, tier, scanId, kind }) };
  }

  return { analyzePhoto, close: () => reader.close() };
}
