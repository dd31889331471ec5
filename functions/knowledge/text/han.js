import { ConverterFactory } from 'opencc-js/core';
import japaneseForms from 'opencc-js/dict/JPShinjitaiCharacters';
import traditionalForms from 'opencc-js/dict/STCharacters';
import simplifiedForms from 'opencc-js/dict/TSCharacters';
import taiwanForms from 'opencc-js/dict/TWVariants';

// Only OpenCC's character tables are used. Its phrase tables would make a character's form depend
// on its neighbours, and a name must fold alike alone and inside a line.

/** A converter takes some 15 ms to build, and most menus need none. */
function onFirstUse(...tables) {
  let convert;
  return (text) => (convert ??= ConverterFactory(...tables))(text);
}

/** Where one simplified character stands for several, the one that a menu means. */
const MENU_FORMS = '面 麵|干 乾|姜 薑|卜 蔔|卤 滷|卷 捲|里 里|台 台|咸 鹹';

/**
 * Traditional Chinese and Japanese characters as simplified Chinese. Chinese goes first, or the
 * Japanese table would turn 餅 into an old form that has no simplified one.
 */
export const toSimplified = onFirstUse([simplifiedForms], [japaneseForms], [simplifiedForms]);

export const toTraditional = onFirstUse([MENU_FORMS, traditionalForms], [taiwanForms]);
