/** The instance's one analyzer. It is loaded on first use, so that the other functions start fast. */
import { once } from '../once.js';

const loadAnalyzer = once(async () => (await import('../analysis/index.js')).createAnalyzer());

let analyzer;

export async function analyzePhoto(photo, options) {
  if (!analyzer) {
    // An unusable file is refused without waiting for the models.
    const { decodePhoto } = await import('../reading/photo.js');
    await decodePhoto(photo);
    analyzer = await loadAnalyzer();
  }
  return analyzer.analyzePhoto(photo, options);
}
