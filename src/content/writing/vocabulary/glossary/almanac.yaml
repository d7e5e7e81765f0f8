pillars:
  en:
    [
      Four pillars,
      'The year, month, day and hour, each named by a stem and a branch. Ten stems and twelve branches advance side by side, making a cycle of sixty pairs.',
    ]
  zh: [四柱, 年、月、日、時各用一組干支表示，合稱四柱。十干與十二支依次相配，六十組為一輪。]
yearPillar:
  en:
    [
      Year pillar,
      'The stem and branch of the year. It changes at the Start of Spring, about 4 February, rather than at the lunar New Year.',
    ]
  zh: [年柱, 這一年的干支。以立春為界，不在正月初一更換。]
monthPillar:
  en:
    [
      Month pillar,
      'The stem and branch of the solar month, which changes at every second solar term, not at the new moon. A cast follows the exact instant, while the almanac gives that whole date to the new month.',
    ]
  zh:
    [
      月柱,
      這個月的干支，逢立春、驚蟄等十二節更換，與農曆初一無關。起卦以交節時刻為界，黃曆則把交節當天整日算入新的月份。,
    ]
dayPillar:
  en:
    [
      Day pillar,
      'The day’s place in a count of sixty that has run unbroken for well over two thousand years. Here it changes at midnight in your time zone.',
    ]
  zh: [日柱, 這一天的干支，六十日一輪，兩千多年來未曾間斷。此處按所在時區，於午夜零點換日。]
hourPillar:
  en:
    [
      Hour pillar,
      'The stem and branch of one of the day’s twelve double hours. The Rat hour starts at 23:00, so the last hour before midnight keeps today’s day pillar but takes tomorrow’s first hour pillar.',
    ]
  zh:
    [時柱, 時辰的干支，一個時辰為兩小時。二十三點至零點是夜子時，日柱仍用當天，時柱則用次日的子時。]
stem:
  en:
    [
      Heavenly stem,
      'One of ten signs, a yang and a yin for each of the five elements. It is the first character of a pillar.',
    ]
  zh: [天干, 甲、乙、丙、丁、戊、己、庚、辛、壬、癸，分屬五行，各有陰陽。每柱的第一個字即是天干。]
branch:
  en:
    [
      Earthly branch,
      'One of twelve signs, each with an element, an animal, a month and a double hour. It is the second character of a pillar, and every line of the plate has one.',
    ]
  zh:
    [地支, 由子至亥共十二個，各配五行、生肖、月份與時辰。每柱的第二個字是地支，卦中每爻也各納一支。]
clash:
  en:
    [
      Clash,
      'Branches six places apart, like Rat and Horse, face each other and clash, which stirs things up or breaks them apart. People born under the animal that a day clashes with often avoid it for great occasions, but that does not change the verdict here.',
    ]
  zh:
    [
      相沖,
      地支相隔六位即相沖，如子與午，主衝動、離散。民間辦大事常避開沖自己生肖的日子，此處的宜忌不因生肖而改變。,
    ]
combine:
  en:
    [
      Combination,
      'Six pairs of branches draw together: Rat and Ox, Tiger and Pig, Rabbit and Dog, Dragon and Rooster, Snake and Monkey, Horse and Goat. The bond may support a line or hold it back.',
    ]
  zh: [相合, 子丑、寅亥、卯戌、辰酉、巳申、午未，兩兩相合。合主聚合，可以是扶助，也可以是牽絆。]
step:
  en:
    [
      Day step,
      'One of twelve stages, from Establish to Close, that give each day its basic character. The count starts on the day whose branch is the month’s, so a step repeats when a new solar month begins.',
    ]
  zh:
    [
      建除十二神,
      建、除、滿、平、定、執、破、危、成、收、開、閉，逐日輪值。日支與月建相同之日為建，所以交節當天與前一天同值一神。,
    ]
stars:
  en:
    [
      Stars,
      'Good and bad influences that the almanac assigns to days by rules of the calendar; they are not bodies in the sky. These follow the Xieji Bianfang Shu, the Qing court’s manual for choosing days.',
    ]
  zh: [神煞, 依年、月、日干支推排的吉神與凶煞，並非天上實有的星。此處依清代《欽定協紀辨方書》排定。]
lunarDate:
  en:
    [
      Lunar date,
      'The date in China’s traditional calendar, where each month starts on the day of a new moon and lasts 29 or 30 days. It is reckoned by China’s time wherever you are.',
    ]
  zh: [農曆, 以朔日為每月初一，大月三十天，小月二十九天。無論身在何地，都按中國的時間推算。]
leapMonth:
  en:
    [
      Leap month,
      'An extra lunar month, added about seven times in nineteen years to keep the moon’s calendar in step with the seasons. It is a month in which none of the twelve mid-month solar terms falls. It repeats the number of the month before, and does not affect the month pillar.',
    ]
  zh:
    [
      閏月,
      為使農曆合於四季而加入的月份，約十九年七閏，沿用前一個月的月序。閏月不含中氣，也不影響月柱。,
    ]
solarTerm:
  en:
    [
      Solar term,
      'One of twenty-four points, 15 degrees apart, on the sun’s yearly path, most of them named for the weather or farm work of northern China. Every second one opens a month of the almanac.',
    ]
  zh: [節氣, 太陽沿黃道每行十五度為一個節氣，一年二十四個。節與中氣相間，逢節換月。]
wealthDirection:
  en:
    [
      Wealth direction,
      'Where the god of wealth is said to be today, according to the day’s stem. This is folk tradition, not a rule of the Xieji Bianfang Shu, and almanacs differ over it.',
    ]
  zh:
    [
      財神方位,
      相傳財神當日所在的方位，按日干而定。此說出自民間歌訣，並非《協紀辨方書》所載，各家黃曆不盡相同。,
    ]
joyDirection:
  en:
    [
      Joy direction,
      'Where the spirit of joy is today, customarily faced at a wedding or on setting out. Chapter 7 of the Xieji Bianfang Shu finds it from the day’s stem.',
    ]
  zh: [喜神方位, 喜神當日所在的方位，舊俗迎親、出門多朝此方。依《協紀辨方書》卷七，按日干推定。]
nobleDirection:
  en:
    [
      Noble direction,
      'The direction of the Heavenly Noble, who stands for help from people of influence. Chapter 7 of the Xieji Bianfang Shu gives each day stem a yang and a yin noble, and this is the yang.',
    ]
  zh:
    [
      貴神方位,
      天乙貴人當日所在的方位，主得人相助。《協紀辨方書》卷七按日干分陽貴、陰貴，此處用陽貴。,
    ]
dayHexagram:
  en:
    [
      Hexagram of the day,
      'A Han dynasty scheme spreads sixty hexagrams over the year, about six days to each and a day to each line. The order is the Book of Wei’s; the rounding to whole days is this app’s own.',
    ]
  zh:
    [
      值日卦,
      漢代卦氣說以六十卦分值一年，每卦約六日，每日一爻。卦序依《魏書》，取整到日則是此處的做法。,
    ]
verdict:
  en:
    [
      Verdict,
      'A day is to be avoided for an activity if anything conflicts, suitable if at least two stars support it and nothing holds it back, and otherwise neutral. This is stricter than the Xieji Bianfang Shu, where a good star can dissolve a bad one, and printed almanacs differ among themselves.',
    ]
  zh:
    [
      宜忌,
      有所沖犯即為忌，有兩位以上吉神相助而無妨礙為宜，其餘為平。此法比《協紀辨方書》嚴格，原書中吉神可以化解凶煞，坊間黃曆也各有出入。,
    ]
commonAlmanacs:
  en:
    - Common almanacs
    - 'The printed almanacs and calendar apps that most families consult. Their lists grew apart from the imperial book that we follow, so the two often disagree. Their view never changes our verdict, but the Date Finder sets aside a date that they forbid.'
  zh:
    - 通書
    - 坊間的農民曆、黃曆與萬年曆。其宜忌與此處所據的《協紀辨方書》源流不同，時有出入。通書的說法不改變此處的宜忌，但擇日時會把通書所忌的日子另行列出。
deathDay:
  en:
    - Death’s Day
    - 'One branch in each month, on which common almanacs forbid every happy occasion and allow little but burial. The Date Finder sets it aside.'
  zh: [受死日, 每月有一個地支值受死，通書於此日忌一切吉事，安葬則不忌。擇日時另行列出。]
yangGongDay:
  en:
    - Master Yang’s Taboo
    - 'Thirteen fixed dates of the lunar year, ascribed to the Tang geomancer Yang Yunsong, on which many people will not marry, move, travel, build or open a business.'
  zh: [楊公忌, 農曆一年中固定的十三日，託名唐代楊筠松，民間忌嫁娶、搬家、出行、動土、開市。]
thirdLadyDay:
  en:
    - Third Lady’s Day
    - 'The 3rd, 7th, 13th, 18th, 22nd and 27th of a lunar month, when a lady whom the matchmaker god left unwed is said to spoil weddings and engagements.'
  zh:
    - 三娘煞
    - 農曆每月初三、初七、十三、十八、廿二、廿七。相傳三娘不得月老牽線，專壞他人姻緣，民間忌嫁娶、訂婚。
ghostMonth:
  en:
    - Ghost Month
    - 'The seventh lunar month, when the dead are said to walk abroad. Many families will not marry or move house in it.'
  zh: [鬼月, 農曆七月，相傳鬼門大開，民間多不在此月嫁娶、搬家。]
goodHours:
  en:
    - Good hours
    - 'Six of a day’s twelve double hours lie on the lucky yellow path, according to the day’s branch. One that clashes with the day is left out, and so, when you choose a date, is one that clashes with a person concerned. Times are by the clock.'
  zh:
    - 吉時
    - 十二時辰依日支分為黃道、黑道，黃道六時為吉。沖日支的時辰不取；擇日時，沖當事人生肖的時辰也不取。時刻以鐘錶時間為準。
setAside:
  en:
    - Dates set aside
    - 'Our source has nothing against these dates, but each clashes with someone’s animal, or is one that common almanacs forbid. They are listed with the reason, so that you can decide.'
  zh:
    [不取的日子, 這些日子依協紀並無所忌，但或沖當事人生肖，或為通書所忌。此處列明緣由，供自行斟酌。]
