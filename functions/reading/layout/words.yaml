# Words that shape a menu without being food. Alternatives are split by " | "; case is ignored.

# Written before or after an amount. Currency signs need no entry.
currencies: >-
  R$ | NT$ | HK$ | US$ | S$ | NT | RM | Rp | Rs | INR | USD | EUR | euro | euros | GBP | CHF | AED | SAR | SR |
  EGP | LE | VND | THB | baht | RMB | PHP | PLN | CZK | SEK | kr | zł | zl | Kč | Kc | Ft | lei | TL | đ | rb |
  руб | ру6 | р | грн | лв | ريال | ر.س | درهم | دينار | جنيه | ش | ש"ח | ש״ח | שח | रु | रुपये | บาท | 元 | 円 | 원

# What a price is for, after it.
per: ea | each | pp | per person | per head | 起 | 一份 | 一位 | 一碗 | 一杯 | 一个 | 一串 | 一斤 | 每份 | 每位 | 份 | 例 | 税込 | 税抜 | 税別

# In place of an amount.
marketPrice: market price | MKT | MP | 时价 | 時價 | 時価 | 시가

energy: kcal | kcals | cal | cals | calories | calorías | kalori | ккал | 千卡 | 大卡 | キロカロリー | 칼로리 | سعرة حرارية | سعرة | קלוריות | แคลอรี่

# A number before one of these is a quantity, which stays in the text.
measures: >-
  g | gr | kg | oz | lb | lbs | ml | cl | l | ltr | cm | inch | pc | pcs | piece | pieces | year | years | yr | szt | ks |
  stk | stück | uds | pz | pièces | adet | г | гр | мл | л | шт | γρ | τεμ | גרם | יח | قطع | قطعة | ชิ้น | पीस |
  个 | 個 | 只 | 隻 | 串 | 片 | 粒 | 顆 | 颗 | 本 | 枚 | 貫 | 種 | 人 | 位 | 斤 | 两 | 克 | 寸 | 吋 | 份 | 块 | 塊 | 인분 | 인 | 개

# A line that starts with one of these offers something on top of a dish.
addOnStarts: >-
  add | extra | substitute | upgrade | make it | supplément | supplement | suplemento | adicional | aggiunta |
  aufpreis | tambah | thêm | добавить | תוספת | إضافة | เพิ่ม | 另加 | 加购 | 加購
addOnEnds: 추가 | 追加

# A line that says only this is a sticker beside a dish.
badges: new | neu | nuevo | nouveau | novità | best seller | bestseller | popular | 新品 | 人気 | 人氣 | 인기

# A line that says only this is a size of the dish over it, or a way to have it.
sizes: >-
  small | medium | large | regular | half | full | whole | single | double | cup | bowl | glass | bottle | slice | sm | med | lg |
  klein | groß | petit | grand | chico | mediano | grande | ración | pequeña | mediana | sencilla | sencillo | doble | piccola |
  小份 | 中份 | 大份 | 小碗 | 大碗 | 小 | 中 | 大 | 並 | 소 | 중 | 대 |
  rare | well | done | mild | hot | iced | cold | 冷 | 热 | 熱 | 微辣 | 中辣 | 特辣 | 中杯 | 大杯 | 杯 | 瓶 | 罐 | 支

# A line that starts or ends with one of these leads into a list of options.
choiceStarts: choose | choice of | your choice | pick | select your | serves | step | wahlweise | au choix | elige | a elegir | escolha | 任选 | 任選 | 可选 | 可選
choiceEnds: options | choices | level | 选择 | 選擇

# No name ends in one of these. A name that starts with a word of the first two lists varies the dish over it.
with: with | w/ | mit | met | med | avec | con | com | z | с | με | עם | مع
variantStarts: or | oder | ou | или | s | se | ze
and: and | or | & | und | oder | и | или

# A line with one of these varies the dish over it too.
asAbove: >-
  as above | same as | like above | ditto | half portion | half order | vegetarian version | vegan version | wie oben | wie nr | dito |
  halbe portion | comme ci-dessus | demi-portion | come sopra | mezza porzione | media ración | meia dose | als boven | som ovan |
  jak wyżej | 同上

# A line with one of these, but no food and no price, tells of the house.
houseDetails: >-
  open | closed | hours | tel | phone | fax | wifi | www | street | ave | avenue | road | blvd | suite | monday | tuesday |
  wednesday | thursday | friday | saturday | sunday | restaurant | öffnungszeiten | geöffnet | ouvert | abierto | aperto | работаем | ανοιχτά | مفتوح | פתוח | बजे |
  horaires | horario | orari |
  via | rue | calle | avenida | rua | straße | ulica | jalan | улица | οδός | appetit | appétit | appetito | provecho | аппетита |
  电话 | 電話 | 地址 | 热线 | 营业 | 營業 | 営業 | 定休 | 欢迎 | 歡迎 | 영업

# Sections that hold add-ons.
addOnHeadings: >-
  add ons | add-ons | add on | add-on | addons | toppings | extra toppings | suppléments | adicionais | adicionales |
  aggiunte | добавки | トッピング | 加料 | 토핑

# Small print that starts with one of these and names a food speaks of a whole section.
noteStarts: >-
  all | every | each | above | the above | served | alle | zu allen | tous | toutes | todos | todas | tutti | tutte | wszystkie | tüm |
  nos | onze | alla | unsere | zu unseren | dazu reichen | ke všem | acompanham | המנות | ランチには |
  semua | все | ко всем | όλα | جميع | כל | सभी | ทุก | 以上 | 所有 | 定食は | セットは | 全て | すべて | 全品 | 모든

# So does a line apart from the dishes that has one of these.
comesWith: come with | comes with | served with | include | includes | au choix | wahlweise | a elegir | a scelta | keuze uit | 均附 | 皆附 | 付き | 付きます | 跟餐 | جميع | 기본 제공

# A name ends before one of these.
served: >-
  served | comes with | topped with | serviert | dazu | servi | servie | servis | servies | accompagné | servido | servida | acompañado |
  acompanha | servito | servita | geserveerd | serveras | podawane | podawany | podawana | podáváme | disajikan | ăn kèm |
  подаётся | подается | подаются | σερβίρεται | συνοδεύεται | يقدم | تقدم | מוגש | מוגשת | เสิร์ฟ

mayContain: >-
  may contain | might contain | traces | trace | spuren | peut contenir | peuvent contenir | trazas | puede contener |
  pueden contener | tracce | vestígios | pode conter | stopy | śladowe | следы | 可能含 | sporen | spår | kan innehålla |
  může obsahovat | mohou obsahovat | stopové | podem conter | traços | possono contenere | può contenere | mogą zawierać |
  могут содержать | ίχνη | içerebilir | قد تحتوي | قد يحتوي | עלול להכיל | עלולות להכיל | עלולים להכיל | อาจมี | có thể chứa |
  mungkin mengandung | mungkin mengandungi | 混入 | 含まれる可能性 | 含む場合 | 혼입 | 포함될 수

# Lines of a till receipt. Words of one group count once.
receipt:
  total: >-
    total | grand total | amount due | balance | to pay | a pagar | à payer | zu zahlen | te betalen | att betala | do zapłaty |
    totale complessivo | thành tiền | к оплате | 应付 | 应收 | summe | gesamt | totale | totaal | suma | razem | celkem | toplam |
    tổng cộng | итого | итог | σύνολο | συνολο | jumlah | الإجمالي | المجموع | סה"כ | कुल | รวม | 合计 | 合計 | 总计 | 總計 | 합계
  subtotal: subtotal | sub total | sub-total | zwischensumme | sous-total | subtotale | netto | 小计 | 小計 | 소계
  tax: tax | sales tax | vat | gst | cgst | mwst | tva | iva | btw | moms | ptu | dph | kdv | ppn | ндс | φπα | מע"מ | 消費税 | 부가세
  paid: >-
    cash | tend | tendered | paid | debit | credit card | 신용카드 | 支付 |
    visa | mastercard | gegeben | espèces | efectivo | contanti |
    dinheiro | gotówka | nakit | tunai | tiền mặt | наличными | μετρητά | نقدا | מזומן | เงินสด | 现金 | 現金 | 实收 | お預り | 현금 | 받은금액
  change: change | rückgeld | rendu | cambio | resto | troco | reszta | kembali | сдача | ρέστα | เงินทอน | 找零 | お釣り | 거스름돈
  title: >-
    receipt | invoice | guest check | rechnung | quittung | facture | factura | scontrino | paragon | účtenka | hóa đơn |
    кассовый чек | απόδειξη | فاتورة | חשבונית | ใบเสร็จ | 小票 | 结账单 | 領収書 | 領収証 | 영수증
  staff: cashier | server | till | kasse | caisse | cajero | kasir | кассир | 收银员
