# Words of the lower-case keys that English writes with a capital. Cuisines are added to these.
>-
  caesar dijon worcestershire sichuan shaoxing brussels swiss greek french italian english irish
  american belgian russian thai chinese japanese korean indian mexican spanish vietnamese asian
  cajun peking yorkshire cobb waldorf alfredo benedict wellington kiev kyiv nashville philly
  chicago york texas boston manhattan monterey brazil jerusalem chilean hawaiian milanese reuben
  singapore hainanese cantonese shanghai hong kong hokkaido penang madras bombay turkish danish
  swedish scotch welsh cornish vienna beijing chongqing hunan yunnan guilin guizhou henan lanzhou
  nanjing yangzhou fujian yibin hakka teochew hiroshima okinawa padang andalusian
  african alabama alaska alexander alexandrian anzac arabic arnold aussie bakewell balmoral basque
  battenberg bennett bienville bircher brunswick buddha california carolina ceylon charleston
  chesapeake chettinad christmas cincinnati circassian creole cuba cumberland denver diane dobos
  dongpo dublin eccles elvis esterházy eton florentine frankfurt glamorgan goan hainan halifax
  hawaii jamaica karelian kolhapuri lancashire lankan linzer liège london longjing lorraine malay
  manchurian mary maryland melba metaxa mississippi mongolian montreal moscow nanaimo newburg
  nigerian norfolk normandy olivier oreos orleans oscar palmer philadelphia pozharsky prague
  rockefeller romanoff rossini salisbury scottish seattle shirazi shopska sonoran sri sunday
  surinamese suzette szechuan szeged tatin trinidad tso tuscan utica victoria viennese
