import { encode } from 'iconv-lite';

const RUSSIAN =
  'Я никогда не говорил, что это будет легко.|Тогда зачем ты вернулся после стольких лет?|Подожди меня, у нас ещё есть время.|Поезд уходит завтра в семь часов утра.|Мне очень жаль, но я не могу тебе помочь.';
const POLISH =
  'Nigdy nie mówiłem, że to będzie łatwe.|Więc dlaczego wróciłeś po tylu latach?|Poczekaj na mnie, mamy jeszcze trochę czasu.|Pociąg odjeżdża jutro o siódmej rano.|Bardzo mi przykro, ale nie mogę ci pomóc.';
const JAPANESE =
  '簡単だとは一度も言っていない。|それなら、どうして今になって戻ってきたの？|待ってくれ、まだ時間はある。|列車は明日の朝七時に出発します。|申し訳ないけど、手伝えないんだ。';

/** The same five lines, machine-translated, with the code page that each language is saved in. */
export const LEGACY_DIALOGUE = [
  [
    'fr',
    'windows-1252',
    'Je n’ai jamais dit que ce serait facile.|Alors pourquoi être revenu après tant d’années ?|Attends-moi, ma sœur est déjà là.|Le train part demain à sept heures.|Je suis désolé, mais ça ne dépend pas de moi.',
  ],
  [
    'es',
    'windows-1252',
    'Nunca dije que sería fácil.|¿Y por qué volviste después de tantos años?|Espérame, todavía tenemos tiempo.|El tren sale mañana a las siete.|Lo siento mucho, pero no puedo ayudarte.',
  ],
  [
    'de',
    'windows-1252',
    'Ich habe nie gesagt, dass es leicht wäre.|Warum bist du nach all den Jahren zurück?|Warte auf mich, draußen ist es kalt.|Der Zug fährt morgen früh um sieben.|Es tut mir leid, wir können dir nicht helfen.',
  ],
  [
    'pt',
    'windows-1252',
    'Eu nunca disse que seria fácil.|Então por que você voltou depois de tantos anos?|Espere por mim, ainda há tempo.|O trem sai amanhã às sete horas.|Sinto muito, mas não posso ajudar com a situação.',
  ],
  ['pl', 'windows-1250', POLISH],
  ['pl', 'iso-8859-2', POLISH],
  [
    'cs',
    'windows-1250',
    'Nikdy jsem neřekl, že to bude snadné.|Tak proč ses po tolika letech vrátil?|Počkej na mě, ještě máme čas.|Vlak odjíždí zítra v sedm hodin ráno.|Je mi to líto, ale nemůžu ti pomoct.',
  ],
  [
    'hu',
    'windows-1250',
    'Sosem mondtam, hogy könnyű lesz.|Akkor miért jöttél vissza ennyi év után?|Várj meg, még van időnk.|A vonat holnap reggel hétkor indul.|Nagyon sajnálom, de nem tudok segíteni.',
  ],
  [
    'hr',
    'windows-1250',
    'Nikad nisam rekao da će biti lako.|Zašto si se onda vratio nakon toliko godina?|Čekaj me, još imamo vremena.|Vlak kreće sutra u sedam, dođi ranije.|Žao mi je, ali ne mogu ti pomoći.',
  ],
  [
    'ro',
    'windows-1250',
    'Nu am spus niciodată că va fi uşor.|Atunci de ce te-ai întors după atâţia ani?|Aşteaptă-mă, încă mai avem timp.|Trenul pleacă mâine la ora şapte.|Îmi pare rău, dar nu pot să te ajut.',
  ],
  ['ru', 'windows-1251', RUSSIAN],
  ['ru', 'koi8-r', RUSSIAN],
  [
    'el',
    'windows-1253',
    'Δεν είπα ποτέ ότι θα ήταν εύκολο.|Τότε γιατί γύρισες μετά από τόσα χρόνια;|Άσε με, έχουμε ακόμα χρόνο.|Το τρένο φεύγει αύριο στις επτά το πρωί.|Λυπάμαι πολύ, αλλά δεν μπορώ να σε βοηθήσω.',
  ],
  [
    'tr',
    'windows-1254',
    'Kolay olacağını hiç söylemedim.|O zaman bunca yıl sonra neden geri döndün?|Beni bekle, hâlâ vaktimiz var.|Tren yarın sabah saat yedide kalkıyor.|Çok üzgünüm ama sana bir şey diyemem.',
  ],
  [
    'he',
    'windows-1255',
    'מעולם לא אמרתי שזה יהיה קל.|אז למה חזרת אחרי כל השנים האלה?|חכה לי, עדיין יש לנו זמן.|הרכבת יוצאת מחר בשבע בבוקר.|אני מצטער, אבל אני לא יכול לעזור לך.',
  ],
  [
    'ar',
    'windows-1256',
    'لم أقل أبدا إن الأمر سيكون سهلا.|إذن لماذا عدت بعد كل هذه السنوات؟|انتظرني، ما زال لدينا بعض الوقت.|يغادر القطار غدا في الساعة السابعة صباحا.|أنا آسف جدا، لكن لا أستطيع مساعدتك.',
  ],
  [
    'lt',
    'windows-1257',
    'Niekada nesakiau, kad bus lengva.|Tai kodėl grįžai po tiek metų?|Palauk manęs, mes dar turime laiko.|Traukinys išvyksta rytoj septintą valandą.|Labai atsiprašau, bet negaliu tau padėti.',
  ],
  [
    'th',
    'windows-874',
    'ฉันไม่เคยบอกว่ามันจะง่าย|แล้วทำไมคุณถึงกลับมาหลังจากผ่านไปหลายปี|รอฉันด้วย เรายังมีเวลา|รถไฟจะออกพรุ่งนี้ตอนเจ็ดโมงเช้า|ฉันเสียใจ แต่ฉันช่วยคุณไม่ได้',
  ],
  [
    'zh-Hans',
    'gb18030',
    '我从来没有说过这会很容易。|那你为什么过了这么多年才回来？|等等我，我们还有时间。|火车明天早上七点出发。|很抱歉，但是我不能帮你。',
  ],
  [
    'zh-Hant',
    'big5',
    '我從來沒有說過這會很容易。|那你為什麼過了這麼多年才回來？|等等我，我們還有時間。|火車明天早上七點出發。|很抱歉，但是我不能幫你。',
  ],
  ['ja', 'shift_jis', JAPANESE],
  ['ja', 'euc-jp', JAPANESE],
  [
    'ko',
    'euc-kr',
    '쉬울 거라고 말한 적은 없어.|그럼 왜 이렇게 오랜만에 돌아온 거야?|기다려, 아직 시간이 있어.|기차는 내일 아침 일곱 시에 출발합니다.|정말 미안하지만 도와줄 수가 없어.',
  ],
  ['ru', 'ibm866', RUSSIAN],
  [
    'en',
    'windows-1252',
    'I never said it’d be easy.|Then why come back after all these years?|Wait for me at the café.|The train leaves at seven…|I’m sorry, but I can’t help you.',
  ],
  [
    'it',
    'windows-1252',
    'Non ho mai detto che sarà facile.|Allora perché sei tornato dopo tanti anni?|Aspettami, c’è ancora tempo.|Il treno partirà domani alle sette.|Mi dispiace, ma non posso più aiutarti.',
  ],
  [
    'nl',
    'windows-1252',
    'Ik heb nooit gezegd dat het makkelijk zou zijn.|Waarom ben je na al die jaren terug uit België?|Wacht op mij, we hebben nog één uur.|De trein vertrekt morgen om zeven uur, oké?|Het spijt me, ik heb geen ideeën meer.',
  ],
  [
    'sv',
    'windows-1252',
    'Jag har aldrig sagt att det skulle bli lätt.|Varför kom du tillbaka efter alla dessa år?|Vänta på mig, vi har fortfarande tid.|Tåget går i morgon klockan sju.|Jag är ledsen, men jag kan inte hjälpa dig.',
  ],
  [
    'id',
    'windows-1252',
    'Aku tak pernah bilang ini akan mudah.|Lalu kenapa kau kembali setelah bertahun-tahun?|Tunggu aku, kita masih punya waktu…|Katanya, “Kereta berangkat besok pukul tujuh.”|Maaf, aku tak bisa membantumu.',
  ],
  [
    'ms',
    'windows-1252',
    'Saya tak pernah kata ia mudah.|Jadi kenapa awak kembali selepas bertahun-tahun?|Tunggu saya, kita masih ada masa…|Katanya, “Kereta api bertolak esok pukul tujuh.”|Maaf, saya tak dapat membantu awak.',
  ],
  [
    'fil',
    'windows-1252',
    'Hindi ko sinabing magiging madali ito.|Bakit ka bumalik sa Parañaque, Señor?|Hintayin mo ako, may oras pa tayo.|Aalis ang tren bukas nang alas-siyete.|Pasensya na, hindi kita matutulungan, Niño.',
  ],
  [
    'sw',
    'windows-1252',
    'Sikusema kamwe kwamba itakuwa rahisi.|Kwa nini umerudi kutoka ng’ambo?|Nisubiri, bado tuna muda…|Treni inaondoka kesho saa moja asubuhi.|Samahani, siwezi kukusaidia.',
  ],
  [
    'sl',
    'windows-1250',
    'Nikoli nisem rekel, da bo lahko.|Zakaj si se potem vrnil po vseh teh letih?|Počakaj me, še imava čas.|Vlak odpelje jutri že ob sedmih.|Žal mi je, ampak ne morem ti več pomagati.',
  ],
  [
    'sr',
    'windows-1250',
    'Nikad nisam rekao da će biti lako.|Zašto si se onda vratio posle toliko godina?|Sačekaj me, još imamo vremena.|Voz kreće sutra u sedam, dođi ranije.|Žao mi je, ali ne mogu da ti pomognem.',
  ],
  [
    'sr',
    'windows-1251',
    'Никад нисам рекао да ће бити лако.|Зашто си се онда вратио после толико година?|Сачекај ме, још имамо времена.|Воз креће сутра у седам, дођи раније.|Жао ми је, али не могу да ти помогнем.',
  ],
  [
    'uk',
    'windows-1251',
    'Я ніколи не казав, що це буде легко.|Тоді чому ти повернувся після стількох років?|Зачекай на мене, у нас ще є час.|Потяг від’їжджає завтра о сьомій ранку.|Мені дуже шкода, але я не можу тобі допомогти.',
  ],
  [
    'kk',
    'rk1048',
    'Мен бұл оңай болады деп ешқашан айтқан емеспін.|Онда сонша жылдан кейін неге қайтып келдің?|Мені күте тұр, бізде әлі уақыт бар.|Пойыз ертең таңғы жетіде жүреді.|Өкінішке қарай, саған көмектесе алмаймын.',
  ],
  [
    'fa',
    'windows-1256',
    'هيچ وقت نگفتم که آسان خواهد بود.|پس چرا بعد از اين همه سال برگشتي؟|منتظرم باش، هنوز وقت داريم.|قطار فردا ساعت هفت صبح حرکت مي کند.|خيلي متاسفم، ولي نمي توانم کمکت کنم.',
  ],
  [
    'ur',
    'windows-1256',
    'ميں نے کبھي نہيں کہا کہ يہ آسان ہوگا.|تو پھر تم اتنے سالوں بعد واپس کيوں آئے؟|ميرا انتظار کرو، ابھي وقت ہے.|ٹرين کل صبح سات بجے روانہ ہوگي.|مجھے افسوس ہے، ميں تمہاري مدد نہيں کر سکتا.',
  ],
  // This code page has no ə, so ä stood in for it.
  [
    'az',
    'windows-1254',
    'Män heç vaxt asan olacağını demämişäm.|Bäs bu qädär ildän sonra niyä qayıtdın?|Mäni gözlä, hälä vaxtımız var.|Qatar sabah saat yeddidä yola düşür.|Bağışla, amma sänä kömäk edä bilmäräm.',
  ],
  // This code page writes most tones as marks of their own.
  [
    'vi',
    'windows-1258',
    'Tôi chưa bao giơ\u0300 nói viê\u0323c này se\u0303 dê\u0303 dàng.|Vâ\u0323y ta\u0323i sao anh quay la\u0323i sau nhiê\u0300u năm như thê\u0301?|Đơ\u0323i tôi vơ\u0301i, chúng ta vâ\u0303n co\u0300n thơ\u0300i gian.|Tàu se\u0303 cha\u0323y lúc ba\u0309y giơ\u0300 sáng mai.|Tôi râ\u0301t tiê\u0301c, nhưng tôi không thê\u0309 giúp anh.',
  ],
].map(([language, encoding, lines]) => ({ language, encoding, lines: lines.split('|') }));

export const encoded = (text, encoding) => encode(text, encoding);
