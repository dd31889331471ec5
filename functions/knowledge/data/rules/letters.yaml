# What single letters and short words tell in the languages of East and Southeast Asia.

# Korean, Japanese and Thai spell a loanword by ear: 가츠, 카츠 and 까츠 are all "katsu". Spaces
# separate the groups.
soundalikes: >-
  あぁ いぃ うぅ えぇ おぉ やゃ ゆゅ よょ
  กคฆ ตทธ ปพภบ สซศษชฉ รลฬ นณญ ไใ เแ ิี ึื ุู
  ᄀᄁᄏ ᄃᄄᄐ ᄇᄈᄑ ᄉᄊ ᄌᄍᄎ ᅢᅦᅤᅨᅰ ᅥᅩᅧᅭ ᅡᅣ ᅵᅱ ᅮᅲᅳ

# A pattern for what the ear does not tell: length in kana, and in Thai a silenced letter, a short
# "a", a doubled consonant, and "r" or "l" in a cluster.
unheard: '[ーっ]|.ิ?์|ะ|([ก-ฮ])(?=\1)|(?<=[กตปฟ])ร'

# Words that have these senses only after a number. Most are foods elsewhere: 배 is "times" or a
# pear, 玉 a ball of noodles or an egg, "buah" a piece or fruit. They are listed as they are printed.
afterNumbers:
  ko:
    pieces: 장 구 점 미 모 대 봉 포 편 손 족 쌈 과
    grade: 가지 배 차 근 관 말 단 탄 호 찬 첩 색 곡 무 조 시 두름 포기
  ja:
    pieces: 丁 羽 コ こ ケ ヵ 巻 片
    grade: 玉 倍 房 束 株 升 合 椀 膳 種 点 品 色 段 パック ホール
  zh:
    pieces: 条 條 片 粒 卷 捲 支 张 張 朵 节 節 瓣 角
    scoops: 球
    pounds: 磅
    grade: 包 头 頭 盒 两 兩 米 荤 葷 素 扇 排
  th:
    pieces: เส้น ห่อ แท่ง แผ่น ก้อน
    kilograms: กก
  vi:
    pieces: cuốn cuộn bánh viên củ lát khúc
    grade: ca tầng vắt lốc thùng chục
  id: &malay
    pieces: buah iris cucuk lembar tangkup
    grade: loyang ikat papan sisir bonggol balang jag senduk lapis
  ms: *malay

# Characters that are a size where they close a name or stand in brackets.
alone:
  ko: { small: 소, large: 대 }
  zh: { small: 小, large: 大 }
  ja: { large: 大 }

# Korean in Latin letters is looked for beside a Korean dish, or where an unknown word fits the
# `telltale` pattern. `jamo` spells Hangul out, and `blurred` makes one of what menus spell in
# several ways. Both are rules like those of sounds.yaml.
romanised:
  telltale: jj|^kk|^dd|^tt|eo[bgklmnp]|eu[bgkm]|[bcdghjmst]ae|y(?:oo|u)[kn]|ng(?:eo|uh|s[ou]n)|g(?:u|oo)k
  jamo: >-
    [ᄀᄁᄏᆨᆩᆰᆿ]:k [ᄂᆫ]:n [ᄃᄄᄐᆮᆺᆽᆾᇀ]:t [ᄅᆯ]:l [ᄆᆷ]:m [ᄇᄈᄑᆸᇁ]:p [ᄉᄊ]:s [ᄌᄍᄎ]:j ᄒ:h ᄋ: ᆼ:ng
    ᅡ:a [ᅢᅦ]:e ᅣ:ya [ᅤᅨ]:ye [ᅥᅩᅮᅳ]:u [ᅧᅭᅲ]:yu ᅪ:wa [ᅫᅬᅰ]:we ᅯ:wu ᅱ:wi ᅴ:ui ᅵ:i
  blurred: 'ch:j sh:s [cg]:k d:t b:p r:l ee:i oe:we ae:e uh$:u e[ou]|o:u (\w)\1+:$1'

# A Korean word that ends so is a verb or an adjective, and no food. The copula is not here: it
# follows a noun.
verbEndings: >-
  습니다 합니다 됩니다 립니다 냅니다 줍니다 집니다 세요 어요 아요 해요 워요 려요 한다 는다 인다 린다 하다
  한 하게 하고 하여 해서 하는 하며 하면 스러운 스럽게 로운 적인 지만 면서 도록 다가 거나 는데 으며 으면
  갑니다 옵니다 납니다 칩니다 깁니다 킵니다 봅니다 듭니다 랍니다 네요 게요 까요 나요 져요 와요 봐요 줘요 돼요
  었던 았던 했던 수록 더라 느껴 하기 하실 하신 하지 하니 되며 되고 스런 롭게 러운 다는 라는
  어서 아서 워서 려서 쳐서 겨서 여서 혀서 시킨 시켜 낸 내어 내는 주는 지는 되는 어진 여진 워진 겨진

# A pattern for a Japanese verb: one character, kana that are no particle, and a conjugation.
japaneseVerb: >-
  \p{sc=Han}(?:[いえかきぎけげさしせたちっねびべみめらりれわん]{1,2}
  (?:ま(?:した|して|す|せん)|[たてだで](?:いる|(?:い|おり|あり)ま(?:す|せん))?|る|ずに?|ない|ながら)|[るう])

# Characters of surnames, places, shop names and praise, in simplified Chinese. Two or more before a
# food only say whose it is or where it comes from. Never list one that names a food or a mixture,
# or that spells a food by sound, like the 士 of cheese and toast.
ofProperNames: >-
  赵钱孙李周吴郑冯陈卫蒋沈韩杨朱秦许何吕施张孔曹严华魏陶戚谢邹喻窦章苏潘范彭郎韦昌俞袁史唐费廉岑薛
  雷贺倪滕殷罗毕郝邬安常傅卞齐康伍余顾孟平穆萧尹姚邵汪祁禹狄明臧计伏成戴谈宋茅庞纪舒屈项祝董梁杜阮
  闵强贾路娄江童颜郭盛林钟徐邱骆高夏蔡樊胡凌霍虞万柯管卢莫房裘缪解应宗宣邓郁杭洪诸左石崔龚程邢裴陆
  荣翁荀惠甄封靳井富巫焦巴牧车侯秋仲伊宫宁仇栾甘厉戎祖武符刘景詹束幸韶黎鄂赖卓蔺屠蒙池闻翟谭贡姬冉
  雍寿通浦尚农温庄晏柴瞿阎连习向古易廖居衡步都耿满弘匡国文寇广禄东欧沃利越隆师巩聂敖饶曾丰巢关相查
  荆游权益公毛方柳州县市区镇村乡屯寨城京港湾岛洲湖河溪泉潭库塘岭峰岗坡坊街巷桥门口津渡滩洞原疆边南
  西北中府园苑院堂楼阁轩馆店铺厅亭台庭宅舍寺庙塔厦厂社屋处站场所境域郡町道陵川阳阴沂淮汉渝蜀滇黔晋
  豫冀陕陇琼藏辽闽泰岐峨眉嵩庐崂滨汕潮莞澳佛肇漳莆绍嘉婺徽皖芜赣浏攸株郴衢甬锡淄潍烟泸绵阆涪遵凯曲
  腾昭邕梧柘沧邯郸汴洛襄宜恩鄱渭延榆喀伦朝澎基屏彰宿迁沛皋溧盱眙无记氏姐哥妹弟嫂叔伯爷妈爸婆姨姑娘
  仔君孩妃帝后将帅官臣侠匠夫妇人民族客友朋亲圣神贤俺咱我你您老阿德义礼智信忠孝诚和顺兴旺发达祥瑞福
  喜庆乐欢悦怡欣馨雅韵艺魂情爱恋缘梦忆思念想心意志愿望运鸿宏伟豪杰英雄勇威霸尊贵耀辉煌光亮灿烂丽秀
  俊俏娇媚妙巧奇异绝佳优良善真恒永久长远源聚汇集合同共联众群立胜赢冠首魁元初始新旧今昔典传承创建开
  启迎来往归回遇寻探访留驻守护养育功名誉声驰享赏尝品鉴御献赐赠泽润滋沁怀悠闲逸静清幽朴拙憨傻笨胖炫
  狂疯魔幻魅惑迷浪漫柔暖畅快活灵动飞舞跃翔升登超至极顶巅臻致萃粹天地日月星辰云雾雨雪霜风电虹霞晨曦
  夕暮夜晚春冬年岁时代世节火焰烈炎影波涛森木树枝竹柏桐枫杉榕兰荷银铜铁钢钻翠碧紫蓝灰丹彤龙凤麒麟虎
  狮豹熊鹏鹤鹰一二三四五六七八九十百千亿零壹贰叁两几半第号级款型版式样系次度倍分点层重只支位间座家
  户不也就才还又再很最更太挺非没有是在到去过着了得吧呀啊哦嘛呢吗么个些这那哪怎如若似像比为因以而但
  却并把被让给对从自与跟要能可该须必知说讲话言语问答看观听笑哭叫喊走跑跳坐住用使做作造产制办理送买
  卖购销售价值省免奖获取拿持存放加减增添补换变改选择挑拣请推荐招待服务专供特独唯仅全整总各每另别其
  外内里前右上下旁际俄斯法美缅印尼班墨根廷秘鲁挪芬捷匈奥希埃及敦纽约维纳科辅悉矶夷亚拉尔克诺曼勒弗
  藤佐铃本崎野冈坂阪仓媛阜奈儿绳隅备播摄幡隐岩仙函札幌轻势箱

# More characters that name no food. A clause of only these and the ones above is prose: 售完为止.
ofProse: >-
  们他她它此某任已经会需当敢肯或且虽然则即既仍皆均亦未勿否之于按照依据由故除含括限止完尽终续继迟早
  急缓慢暂偶逢随机预订定货商格收付账单票券折额算称量份数积退调配搭组套类目录列表图示标注写填询咨络
  微扫码评论反馈抱歉谅敬告提醒警慎禁忌避敏体质者患孕幼龄员工营业休息假期末淡季求进出入递输装打保储
  置湿效实准确参考认默允规证检验测试洁净污染材物性状态形色透暗深浅浓稀厚薄粗细宽窄短低硬软韧弹嫩爽
  醇腻饱饿渴馋瘾欲感觉受咬嚼吞咽喝饮食吃嗅齿身健消暑驱寒毒疲劳压力精气氛绪惊赞叹榜热适恰较差般种件
  滴隔距离端底部央围绕充足够缺少剩匀融混交织碰撞激释散溢渗吸锁紧松密凝结构技术序骤历统袭沿研究索坚
  执谨恳筛采摘植殖捕界球俗貌征显突展呈现映衬托降引诱勾唤召令予带领伴陪器具械设餐桌椅席厢男女妻啦哟
  呗哇耶嘿哈噢棒稍略颇蛮尤甚愈渐逐顿瞬刻秒刚正的削练焙臭剔移扩狭押抑控届働込残揃逃闭溶固沸涌浮沉敷
  覆夸惯驯忘恼困忙
