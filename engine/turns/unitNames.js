// Made by tools/makeUnitNames.js from Unicode CLDR 48.2.0. Entries are split by "|" or a line break.
// Copyright © Unicode, Inc. Under the Unicode License v3, in docs/licenses/unicode.txt.

export const NAMES_AFTER_NUMBER = {
  m: `/مەتىر|/ሜትር|Meter|Míta|a vetroù|de metri|ka metro|ka mga metro|m|meatair|meatairean|meeter|meetrit
mehter|mehtera|metar|metara|meter|meters|metr|metra|metrai|metraj|metrar|metras|metre|metres|metri
metriä|metro|metroj|metros|metrov|metrow|metrs|metru|metry|metrów|metrů|metrų|metur|meturu
meturu-ita|metër|mheatair|mhéadar|mita|mitar|miter|mitir|mètre|mètres|méadar|mét|méter|mẽturo
mẽturo ag|na metro|vetr|μ|μέτρα|μέτρο|м|метар|метара|метр|метра|метраў|метри|метров|метры|метрів
метър|миэтэрэ|մ|մետր|מטר|מטרים|מ׳|أمتار|م|متر|متره|مترًا|ميٽر|میتر|میٹر|مېتىر|ܡܝܬܪ̈ܐ|मि|मिटर|मी|मीटर
মি|মিঃ|মিটার|মিটাৰ|ਮੀ|ਮੀਟਰ|મી|મીટર|ମି|ମିଟର୍|மீ|மீட்டர்|மீட்டர்கள்|మీ|మీటరు|మీటర్లు|ಮೀ|ಮೀಟರ್
ಮೀಟರ್‌ಗಳು|മീ|മീറ്റർ|ม|เมตร|ມ|ແມັດ|မ|မီတာ|မီႇတႃႇ|მ|მეტრი|ሜ|ሜትር|ᎠᏟ|ᎠᏟᎶᏍᏗ|ᏗᏟᎶᏍᏗ|ម|ម៉ែត្រ|メートル|公尺|米|미터
𑄟𑄨|𑄟𑄨𑄑𑄢𑄴|𞤥|𞤥𞤫𞥅𞤼𞤭|𞤥𞤫𞥅𞤼𞤮𞤤`,
  km: `Kilometer|Kílómíta|a gilometroù|apekatusawa|apekatusawa-ita|c'hilometr|chilemeatair|chiliméadar
chilometri|chilometro|chilòmetros|chilòmetru|cilemeatair|cilemeatairean|ciliméadar|cilometr
de kilometri|gciliméadar|gilometr|ka kilometro|ka mga kilometro|kiilo mitir|kilomeeter|kilomeetrit
kilomehter|kilomehtera|kilometar|kilometara|kilometer|kilometers|kilometr|kilometra|kilometrai
kilometraj|kilometrar|kilometras|kilometre|kilometres|kilometri|kilometriä|kilometro|kilometroj
kilometros|kilometrov|kilometrow|kilometrs|kilometru|kilometry|kilometrów|kilometrů|kilometrų
kilometur|kilometër|kilomita|kilomiter|kilomètre|kilomètres|kilométer|kilòmetri|kilòmetro|kilómetro
kilómetros|kilómetru|kilômét|kiromẽturo|kiromẽturo ag|km|kílómetrar|kílómetri|kîlometre|manomita
na kilometro|quilòmetre|quilòmetres|quilómetro|quilómetros|quilómetru|quilômetro|quilômetros
χιλιόμετρα|χιλιόμετρο|χλμ|километар|километара|километр|километра|километри|километров|километър|км
кіламетр|кіламетра|кіламетраў|кіламетры|кілометр|кілометра|кілометри|кілометрів|կիլոմետր|կմ|קילומטר
קילומטרים|ק״מ|كم|كىلومېتىر|كيلومتر|كيلومترات|كيلومترًا|كيلومەتىر|کلو میٹر|کيلومتر|کيلومتره|کیلومتر
کیلومیتر|ڪلوميٽر|ܟܝܠܘܡܝܬܪ̈ܐ|कि.मि|किमी|किलोमिटर|किलोमीटर|कि॰मी॰|কিঃ মিঃ|কিমি|কিলোমিটার|কিলোমিটাৰ
ਕਿ.ਮੀ|ਕਿਲੋਮੀਟਰ|કિમી|કિલોમીટર|କିମି|କିଲୋମିଟର୍|கி.மீ|கிலோமீட்டர்|கிலோமீட்டர்கள்|కి.మీ|కిలోమీటరు
కిలోమీటర్లు|ಕಿಮೀ|ಕಿಲೋಮೀಟರ್|ಕಿಲೋಮೀಟರ್‌ಗಳು|കി.മീ|കിലോമീറ്റർ|กม|กิโลเมตร|ກມ|ກິໂລແມັດ|ကီလိုမီတာ|ၵမ
ၵီႇလူဝ်ႇမီႇတႃႇ|კილომეტრი|კმ|ኪሎ ሜትር|ኪሎሜትር|ኪሜ|ᎠᎦᏴᎵ ᎠᏟᎶᏍᏗ|ᎠᎦᏴᎵ ᏗᏟᎶᏍᏗ|ᎠᏗ|គម|គីឡូម៉ែត្រ|キロメートル|公里|킬로미터
𑄇𑄨𑄟𑄨|𑄇𑄨𑄣𑄮𑄟𑄨𑄑𑄢𑄴|𞤳𞤥|𞤳𞤭𞤤𞤮𞤥𞤫𞥅𞤼𞤭|𞤳𞤭𞤤𞤮𞤥𞤫𞥅𞤼𞤮𞤤`,
  ft: `'|/فۋت|Fouss|Fuss|Fut|Fuß|Voss|a droatadoù|crjej|crjeja|crjeje|de picioare|droatad|droedfedd|dtr
feet|fet|fiit|fit|fod|foet|foot|fot|ft|fut|futo|futoj|fît|fótur|føtur|jalg|jalga|jalka|jalkaa|juolgi
ka|ka mga piye|ka piye|kaki|këmbë|láb|na talampakan|oin|pe|pede|pedes|pes|peu|peus|pi|picioare
picior|pie|pied|piede|piedi|pieds|pies|pé|pés|pí|pí-ita|pēda|pēdas|pēdu|pėda|pėdos|pėdų|pūtu|stop
stopa|stope|stopje|stopow|stopy|stóp|stôp|talampakan|thr|throedfedd|throigh|tipẽn|tipẽn ag|tr
troatad|troedfedd|troigh|troighean|voet|vt|zroatad|čevelj|čevlja|čevljev|čevlji|πδ|πόδι|πόδια|стапка
стапки|стопа|стопе|фт|фут|фута|футаў|фути|футов|футы|футів|ֆուտ|ֆտ|רגל|أقدام|فوت|فوٽ|فټ|فټه|فۇت|فیٹ
قدم|قدمًا|پۇت|ܐܩܠ̈ܐ|ܐܩܠܐ|फ़ीट|फ़ुट|फिट|फुट|फूट|ফুঃ|ফুট|ਫੁੱਟ|ફૂટ|ଫିଟ୍|ଫୁଟ୍|அடி|అ|అడుగు|అడుగులు|ಅ|ಅಡಿ
അടി|ฟุต|ຟ|ຟຸດ|ထတ်း|ပေ|ფტ|ფუტი|ጫማ|ፉት|ፊት|ᎢᎳᏏᏗ|ᎢᏗᎳᏏᏗ|ហ្វីត|′|フィート|呎|英呎|英尺|피트|𑄜𑄪𑄖𑄴|𞤼𞤨|𞤼𞤫𞤨𞥆𞤭
𞤼𞤫𞤨𞥆𞤵`,
  yd: `Yad|Yard|Yards|a yardoù|de iarzi|eangas yard|ela|engelsk yard|engelske yard|iard|iarda|iardas|iarde
iardes|iari|iarzi|it|jaardi|jaardia|jaart|jard|jarda|jarda ag|jarda-ita|jardai|jardas|jarde|jardi
jardo|jardoj|jardov|jards|jardu|jardy|jardë|jardów|jardų|jrd|jt|ka mga yarda|ka yarda|lath|llath
na yarda|na yd|shl|shlat|sl|slat|slatan|verge|verges|vg|yaardi|yard|yarda|yardaj|yardar|yardas
yardes|yardov|yardow|yards|yardu|yardy|yardů|yd|ýard|ýd|γιάρδα|γιάρδες|γρδ|ярд|ярда|ярдаў|ярди|ярдов
ярды|ярдів|јард|јарда|јарди|јрд|յարդ|յդ|יארד|يارد|ياردات|ياردة|ګز|ګزه|گز|یارد|یارڈ|ܝܪܕ̈ܐ|गज|गज़
यार्ड|গজ|ਗਜ਼|વાર|ଗଜ|ୟାର୍ଡ୍|கெஜ|கெஜம்|గ|గజం|గజాలు|ಗ|ಗಜ|ಗಜಗಳು|യാ|വാര|หลา|ຫລາ|ကိုက်|ဝၢႆႈ|იარდი|ያ|ያርድ
ያርድስ|ᎢᏯᏯᏗ|ᏯᏗ|យ៉|យ៉ាត|ヤード|码|碼|야드|𑄉𑄧𑄌𑄴|𞤧𞤮𞤺𞤮𞤲𞤢𞤤|𞤧𞤮𞤺𞤮𞤲𞤫|𞤧𞤺`,
  mi: `Mail|Meil|Meile|Meilen|a viltirioù|batu|bt|de mile|dặm|eangas miil|eangas miila|engelsk mil
engelske mil|englische Meile|englischen Meilen|filltir|jūdze|jūdzes|jūdžu|ka mga milya|ka milya|ma
maili|mailia|makh|mejlo|mejloj|meyl|mf|mhìle|mhíle|mi|miglia|miglias|miglio|miil|miili|miji|mijl
mijo|mil|mila|mile|miles|milha|milha ag|milha-ita|milhas|mili|milia|milj|milja|milje|milji|milla
milla-ita|millas|mille|milles|millia|millias|milltir|milow|miltir|milya|milă|my|myl|mylia|mylios
mylių|mérföld|mì|mìle|mìllias|mìlliu|mìltean|mí|míl|míla|míle|mílur|míľ|míľa|mîl|māero|na milya
viltir|μίλ|μίλι|μίλια|ми|миилэ|мили|миль|миля|милі|милја|милји|миља|миље|мл|міль|міля|мілі|մղ|մղոն
מייל|أميال|مایل|مىل|ميل|ميلاً|ميلونه|میل|ܡܝܠ̈ܐ|ܡܝܠܐ|माइल|मायल्स|मील|मैल|মাঃ|মাইল|ਮੀਲ|માઇલ|ମା|ମାଇଲ
ମାଇଲ୍|மைல்|மைல்கள்|మై|మైలు|మైళ్లు|ಮೈ|ಮೈಲು|ಮೈಲುಗಳು|മൈ|മൈൽ|ไมล์|ໄມ|ໄມລ໌|မိုင်|လၵ်း|მილი|ማ|ማይላት|ማይል
ᎢᏳᏟᎶᏓ|ᏑᏟᎶᏓ|ម៉|ម៉ាយ|マイル|哩|英里|마일|𑄟𑄬𑄣𑄴|𞤥𞤢|𞤥𞤢𞤴𞤤𞤭|𞤥𞤢𞤴𞤤𞤵`,
};

export const NAMES_BEFORE_NUMBER = {
  m: `baa mɛta|m|m ʻe|mita|mita ʻe|mitoci|mɛta|ɩmɛta|මී|මීටර්`,
  km: `baa kiloomɛta|kilomita|kilomita ʻe|kilomitoci|kiloomɛta|km|km ʻe|ɩkiloomɛta|කි.මී|කිලෝමීටර්`,
  ft: `ananmɔn|anaŋcǝna|baa gʊnaŋcǝna|ft|ft ʻe|fute ʻe|futi|gʊnaŋcǝna|siíyutȟapi|ƙafa|ƙafafu|ƙf|ƙff|අඩි|′`,
  yd: `iate ʻe|it ʻe|yaase|yadi|yaduka|yd|ydk|čhaéglepi|යාර`,
  mi: `baa mayɩl|kwansini|maile ʻe|maili|makhíyutȟapi|mayɩl|mi|mi ʻe|mil|mil-mil|ɩmayɩl|සැත|සැතපුම්`,
};

/** The nought of each set of digits. One to nine are the code points after it. */
export const ZEROS = `0|٠|۰|߀|०|০|੦|૦|୦|௦|౦|೦|൦|෦|๐|໐|༠|၀|႐|០|᠐|᥆|᧐|᪀|᪐|᭐|᮰|᱀|᱐|꘠|꣐|꤀|꧐|꧰|꩐|꯰|𐒠|𐴰|𐵀|𑁦|𑃰|𑄶|𑇐|𑋰|𑑐
𑓐|𑙐|𑛀|𑛐|𑛚|𑜰|𑣠|𑥐|𑯰|𑱐|𑵐|𑶠|𑷠|𑽐|𖄰|𖩠|𖫀|𖭐|𖵰|𜳰|𝟎|𝟘|𝟢|𝟬|𝟶|𞅀|𞋰|𞓰|𞗱|𞥐|🯰|０`;
