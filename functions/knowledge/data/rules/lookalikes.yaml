# Letters that a camera or a typist takes for one another. Spaces separate the groups.

# In scripts with spaces, where hyphens separate a group's members.
spaced: i-l l-t c-e c-g c-o r-v b-h n-u f-t m-rn m-in m-ni m-nn d-cl w-vv n-ri n-ni u-ii

# In scripts without. Kana are written as hiragana, and their voicing marks are ignored, as are
# Thai tone marks. Chinese has characters that look alike, and those that kitchens write for short.
unspaced: >-
  か力 た夕 と卜 ろ口 に二 ー一 えぇ工 は八 おぉ才 ち千 み三 つっし そん やゃ ゆゅ よょ あぁ いぃ うぅわ
  土士 灼勺 焖闷 煸扁 杂什 州洲 筒简 蛋旦 饺交 饭反 韭九 卤滴涵 炒抄妙 烧浇绕 拌伴 汤场扬 鸡鸣 酱将浆
  干于 菇茹姑 腩南 肠畅 粥弼 辣棘 椒淑 烤考拷 锅祸 煲堡 蒸燕 虾吓 鱼渔 腐付 蓉容茸 番蕃 茄加 笋筝 爆暴
  炖顿 烩脍绘 掌学 馄混 饨纯 粉份 末未 牛午 肉内 排徘 茶荼 柠拧 橙登 酥苏 酸峻 焗局 煎剪 炝呛抢
  贝见 甲申由田 生主 班斑 尤鱿 介芥 乔荞 蚝耗 薯署暑 豉鼓
  ᅢᅦ ᅤᅨ ᅫᅬᅰ ᄀᄁ ᄃᄄ ᄇᄈ ᄉᄊ ᄌᄍ
