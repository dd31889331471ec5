# Words of the lower-case keys that English writes with a capital. Cuisines are added to these.
>-
  caesar dijon worcestershire sichuan shaoxing brussels swiss greek french italian english irish
  american belgian russian thai chinese japanese korean indian mexican spanish vietnamese asian
  cajun peking yorkshire cobb waldorf alfredo benedict wellington kiev kyiv nashville philly
  chicago york texas boston manhattan monterey brazil jerusalem chilean hawaiian milanese reuben
  singapore hainanese cantonese shanghai hong kong hokkaido penang madras bombay turkish danish
  swedish scotch welsh cornish vienna beijing chongqing hunan yunnan guilin guizhou henan lanzhou
  nanjing yangzhou fujian yibin hakka teochew hiroshima okinawa padang andalusian
