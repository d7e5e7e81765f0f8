天德:
  en:
    [
      Heaven’s Virtue,
      'The force of the month’s triple harmony appearing in the day’s stem, one of the best of all stars, favouring weddings, journeys, building and burial.',
    ]
  zh: [天德, 月建三合之氣見於日干，為上吉之神，嫁娶、出行、修造、安葬皆宜。]
月德:
  en:
    [
      Month’s Virtue,
      'The yang stem of the element that rules the month’s triple harmony ranks with Heaven’s Virtue, and blesses most great undertakings.',
    ]
  zh: [月德, 取月建三合五行的陽干，與天德並稱二德，祭祀、赴任、婚嫁、營建等大事多宜。]
天德合:
  en:
    [
      Heaven’s Accord,
      'The day’s stem is the partner of Heaven’s Virtue, and so favours the same things, from prayer to marriage and building.',
    ]
  zh: [天德合, 日干與本月天德相合，同屬上吉，祈福、婚嫁、修造等所宜與天德無異。]
月德合:
  en:
    [
      Month’s Accord,
      'Blessings are said to gather on the stem that pairs with the Month’s Virtue, a first-rank day for taking office, marrying or moving.',
    ]
  zh: [月德合, 與月德相合之干，古稱百福並集之日，宜赴任、嫁娶、移徙、營建。]
天赦:
  en:
    [
      Heaven’s Pardon,
      'One pillar in each season when heaven forgives faults, as strong as the two Virtues and good for prayer, cleansing and most great occasions.',
    ]
  zh: [天赦, 春戊寅、夏甲午、秋戊申、冬甲子，是上天赦過之日，力同二德，宜祈福、解除及婚嫁、修造。]
天願:
  en:
    [
      Heaven’s Wish,
      'One pillar a month joins the sun’s station to the ruling element of the season, making one of the finest days for marriage, trade and building.',
    ]
  zh: [天願, 每月只有一組干支，支取太陽所在，干取當令之氣，其吉極大，宜嫁娶、開市、交易、修造。]
天恩:
  en:
    [
      Heaven’s Grace,
      'Three runs of five days in the cycle of sixty, a mild blessing meant for granting favours and holding feasts.',
    ]
  zh: [天恩, 自甲子、己卯、己酉起各五日，吉力較輕，宜施恩、慶賞、會親友。]
月恩:
  en:
    [
      Month’s Grace,
      'The month generates the day’s stem as a mother bears a child, which favours offerings, engagements, moving and building.',
    ]
  zh: [月恩, 月建生日干，有母子相從之象，宜祭祀、訂婚、移徙、修造、納財。]
四相:
  en:
    [
      Four Helpers,
      'The stems that the season generates are gaining strength, and lend it to journeys, building, planting and earning.',
    ]
  zh: [四相, 春丙丁、夏戊己、秋壬癸、冬甲乙，為當令五行所生的相氣，宜出行、修造、栽種、納財。]
時德:
  en:
    [
      Season’s Virtue,
      'The one yang branch that each season nourishes, good for celebrations, new posts and engagements.',
    ]
  zh: [時德, 春午、夏辰、秋子、冬寅，是四時所生的陽支，宜宴會、赴任、訂婚。]
月空:
  en:
    [
      Month’s Clearing,
      'The stem opposite the Month’s Virtue is an empty place, which the Xieji Bianfang Shu keeps for submitting petitions.',
    ]
  zh: [月空, 與月德相對之干，因無人敢與德為敵而稱空，只宜上書陳情。]
母倉:
  en:
    [
      Mother’s Granary,
      'The day’s branch generates the season’s element like a mother with a full store, favouring planting, livestock and taking in money.',
    ]
  zh: [母倉, 日支生當令五行，如母親積糧養子，宜栽種、納畜、納財。]
陽德:
  en:
    [
      Yang Virtue,
      'Drawn from the six lines of the hexagram Heaven, it always falls with the Keeper of Fate and suits acts of charity and righting wrongs.',
    ]
  zh: [陽德, 取乾卦六爻所納之支，恆與司命同日，宜施恩濟困、昭雪冤枉。]
陰德:
  en:
    [
      Yin Virtue,
      'A day for quiet kindness and mercy, which follows the branches of the hexagram Earth through the months.',
    ]
  zh: [陰德, 逐月依坤卦六爻所納之支而行，取厚德載物之義，宜行善、恤孤、寬刑。]
王日:
  en:
    [
      King’s Day,
      'The branch that opens the season was the sovereign’s own day, and favours taking office, travel and feasts.',
    ]
  zh: [王日, 春寅、夏巳、秋申、冬亥，原是天子所用之日，宜赴任、出行、宴會。]
官日:
  en:
    [
      Official’s Day,
      'The middle branch of the season was reserved for officials to receive rank and take up their posts.',
    ]
  zh: [官日, 四季正中之支，即春卯、夏午、秋酉、冬子，宜受封、上任。]
守日:
  en:
    [
      Warden’s Day,
      'The earth branch that ends the season belongs to those who guard a frontier, and is good for assuming a post.',
    ]
  zh: [守日, 四季之末當旺的土支，為守土之臣所用，宜赴任、安撫邊境。]
相日:
  en:
    [
      Minister’s Day,
      'The first branch of the coming season, already on the rise, served high ministers for entering office.',
    ]
  zh: [相日, 春巳、夏申、秋亥、冬寅，得將旺之氣，為卿相所用，宜受封、赴任。]
民日:
  en:
    [
      People’s Day,
      'The season’s true child, set aside for ordinary people’s business: engagements, moving, trade and farming.',
    ]
  zh: [民日, 春午、夏酉、秋子、冬卯，是百姓所用的吉日，宜訂婚、移徙、開市、栽種。]
三合:
  en:
    [
      Triple Harmony,
      'The day and the month belong to one trio of branches that make an element together, among the best signs for marriage, contracts and building.',
    ]
  zh: [三合, 日支與月建同屬一個三合局，位異而氣同，宜婚嫁、立券交易、修造上梁。]
六合:
  en:
    [
      Sixfold Harmony,
      'The day’s branch combines with the month’s, a bond that suits weddings, contracts, gatherings and burial.',
    ]
  zh: [六合, 日支與月建相合，其吉不減三合，宜嫁娶、立券、會親友、安葬。]
五合:
  en:
    [
      Fivefold Harmony,
      'Tiger and Rabbit days carry the sociable air of spring, good for meeting friends, agreeing a match and signing.',
    ]
  zh: [五合, 即寅、卯日，得春天和會之氣，宜會親友、結婚姻、立券交易。]
臨日:
  en:
    [
      Overseeing Day,
      'A day of superiors attending to those below, which the Xieji Bianfang Shu, correcting older almanacs, finds good for taking office and pleading a case.',
    ]
  zh: [臨日, 取以上臨下之義，舊曆以為忌，《協紀辨方書》改定為宜赴任、上書、陳詞訟。]
驛馬:
  en:
    [
      Post Horse,
      'The courier’s mount, also called Heaven’s Empress, stands opposite the start of the month’s triple harmony and speeds journeys and moves.',
    ]
  zh: [驛馬, 沖月建三合長生之支，有驛騎奔行之象，宜出行、移徙，同一日又名天后。]
天后:
  en:
    [
      Heaven’s Empress,
      'Another name for the day of the Post Horse, seen as life returning at the last moment and once chosen for seeking a cure.',
    ]
  zh: [天后, 驛馬的別名，取絕處逢生之意，古人用以求醫療病。]
天馬:
  en:
    [
      Heaven’s Horse,
      'Heaven’s own courier favours travel and moving house, though it always shares its day with the White Tiger.',
    ]
  zh: [天馬, 天上的驛騎，取行遠之義，宜出行、移徙，恆與白虎同日。]
兵福:
  en:
    [
      Army’s Blessing,
      'Another name for the day of the Month’s Seat, whose strength was thought to pass to an army that drilled or marched on it.',
    ]
  zh: [兵福, 月建之日的別名，我軍可乘其旺氣，古時宜選將、訓兵、出師。]
吉期:
  en:
    [
      Happy Appointment,
      'The Remove day, also called Army’s Treasure, is the month’s close attendant and favours setting out and taking office.',
    ]
  zh: [吉期, 即除日，又名兵寶，居月建前一位而得旺氣，宜出行、赴任。]
兵寶:
  en:
    [
      Army’s Treasure,
      'The military name for the day of Happy Appointment, used for choosing generals and training troops.',
    ]
  zh: [兵寶, 與吉期同日而異名，專就軍事而言，宜選將、訓兵。]
福德:
  en:
    [
      Good Fortune,
      'The Full day in its generous aspect, also called Heaven’s Shaman, good for feasts and congratulations.',
    ]
  zh: [福德, 即滿日，又名天巫，為月中賜福之神，宜慶賀、宴會。]
天巫:
  en:
    [
      Heaven’s Shaman,
      'Another name for the day of Good Fortune, when sincerity is said to reach the spirits, so it suits offerings and prayer.',
    ]
  zh: [天巫, 與福德同日而異名，取誠意可通神明之義，宜祭祀、祈福。]
時陰:
  en:
    [
      Season’s Yin,
      'Yin is born on the Settle day, which is good for laying plans in private under this name and unlucky under its other, Dying Breath.',
    ]
  zh: [時陰, 即定日，一陰初生，宜運籌謀畫，同一日就凶的一面又名死氣。]
天喜:
  en:
    [
      Heaven’s Joy,
      'The Success day, also called Heaven’s Physician, brings the gladness of completion to weddings, engagements, journeys and new posts.',
    ]
  zh: [天喜, 即成日，又名天醫，萬物喜其有成，宜嫁娶、訂婚、出行、赴任。]
天醫:
  en:
    [
      Heaven’s Physician,
      'Another name for the day of Heaven’s Joy, whose power to revive made it the old choice for calling a doctor.',
    ]
  zh: [天醫, 與天喜同日而異名，有使萬物復生之義，古人用以求醫。]
時陽:
  en:
    [
      Season’s Yang,
      'Yang is born on the Open day, also called Living Breath, and favours fresh starts such as study, office and trade.',
    ]
  zh: [時陽, 即開日，又名生氣，一陽初生，宜入學、赴任、開市。]
生氣:
  en:
    [
      Living Breath,
      'Another name for the day of Season’s Yang, when the coming strength first stirs: good for building and planting, not for felling or hunting.',
    ]
  zh: [生氣, 與時陽同日而異名，其氣未旺而將旺，宜修造、栽種，忌伐木、漁獵。]
六儀:
  en:
    [
      Six Courtesies,
      'The kinder name for the day of Facing Oppression and the Swaying Star, whose upright bearing suits attending to official duties.',
    ]
  zh: [六儀, 與厭對、招搖同日而異名，以威儀沖制月厭，宜臨政視事。]
五富:
  en:
    [
      Five Riches,
      'The branch that combines with the source of the month’s triple harmony promises plenty in trade, earnings, crops and herds.',
    ]
  zh: [五富, 與月建三合的長生之支相合，主富足，宜開市、交易、納財、栽種、納畜。]
天倉:
  en:
    [
      Heaven’s Granary,
      'The branch that combines with the Gather day stores what is gathered, favouring new income, livestock and members of the household.',
    ]
  zh: [天倉, 與收日六合之支，有所收便有所藏，宜納財、納畜、進人口。]
不將:
  en:
    [
      Unhindered Union,
      'The stem and branch fall so that neither groom nor bride is harmed, making this the classic day for a wedding.',
    ]
  zh: [不將, 全稱陰陽不將，月厭前之干配月厭後之支，夫婦兩不相傷，是自古相傳的嫁娶吉日。]
要安:
  en:
    [
      Seeking Peace,
      'First of nine stars kept for worship, it marks a day to ask the spirits’ favour and install a god’s tablet.',
    ]
  zh: [要安, 祭禱九神之首，意為向神明求福，宜安神。]
玉宇:
  en: [Jade Roof, 'Named for a dwelling of the gods, it suits building or repairing a temple.']
  zh: [玉宇, 祭禱九神之一，喻神明的居所，宜修建祠廟。]
金堂:
  en:
    [
      Golden Hall,
      'The Jade Roof’s companion houses the family’s own spirits, and is a day for work on their shrine.',
    ]
  zh: [金堂, 與玉宇相連，玉宇奉外神而金堂奉內神，宜修祠宇。]
敬安:
  en:
    [
      Reverent Peace,
      'A star of respect, which the Xieji Bianfang Shu assigns to setting a god’s or ancestor’s tablet in its place.',
    ]
  zh: [敬安, 恭順之神，所值是安奉神位之日。]
普護:
  en:
    [
      Wide Protection,
      'This spirit shelters all things without favour, and suits offerings and prayer of any kind.',
    ]
  zh: [普護, 庇蔭萬物而無偏私之神，宜祭祀、祈福。]
福生:
  en:
    [
      Blessing Born,
      'Standing opposite the Jade Roof, as a worshipper faces the temple, it is a day to make offerings and ask for blessings.',
    ]
  zh: [福生, 與玉宇相對，如面向神居而求福，宜祭祀、祈福。]
聖心:
  en:
    [
      Sage’s Heart,
      'Named for the sage’s unresting care, it is one of the three stars for general prayer and offerings.',
    ]
  zh: [聖心, 取聖人勤勞不敢自安之意，與普護、福生同為祭祀、祈福之日。]
益後:
  en:
    [
      Blessing Heirs,
      'A star that benefits descendants, chosen for offerings and above all for praying for a child.',
    ]
  zh: [益後, 有益於子嗣之神，宜求嗣，也宜祭祀、祈福。]
續世:
  en:
    [
      Continuing the Line,
      'It keeps a family going and so suits prayer for children, on the same day that is also called Blood Taboo.',
    ]
  zh: [續世, 主世代相續，宜求嗣、祭祀、祈福，同一日又名血忌。]
解神:
  en:
    [
      Releasing Spirit,
      'The yang branch facing the month undoes what is knotted, favouring appeals, cleansing rites and haircuts.',
    ]
  zh: [解神, 居月建對面的陽支，能解糾結，宜申訴、解除、沐浴、剃頭。]
除神:
  en:
    [
      Removing Spirit,
      'Monkey and Rooster days, also called the Five Partings, have the clean air of autumn and suit bathing, haircuts and sweeping out.',
    ]
  zh: [除神, 即申、酉日，又名五離，得秋天清肅之氣，宜解除、剃頭、掃舍。]
鳴吠:
  en:
    [
      Crow and Bark,
      'On these thirteen pillars the golden cock crows and the jade dog answers, so the dead rest easy: good for digging a grave and for burial.',
    ]
  zh: [鳴吠, 午、申、酉日中的十三組干支，相傳金雞鳴、玉犬吠而亡靈安穩，宜破土、安葬。]
鳴吠對:
  en:
    [
      Facing Crow and Bark,
      'Eleven pillars opposite the burial days of Crow and Bark serve for the lesser rites of opening a grave or moving remains.',
    ]
  zh: [鳴吠對, 與鳴吠日相對的十一組干支，用於小葬，宜破土、啟攢。]
青龍:
  en:
    [
      Azure Dragon,
      'First of the six lucky stars of the yellow path, the dragon of the east lends general support to whatever is begun.',
    ]
  zh: [青龍, 黃道六神之首，取東方蒼龍之象，諸事可用，並無專宜之事。]
明堂:
  en:
    [
      Bright Hall,
      'This yellow-path star is the hall from which heaven’s ruler governs, and is broadly favourable.',
    ]
  zh: [明堂, 黃道吉神，是天帝布政的殿堂，值日則泛利眾事。]
金匱:
  en:
    [
      Golden Coffer,
      'The chest that holds the old kings’ teachings is a star of the yellow path, helpful to any undertaking.',
    ]
  zh: [金匱, 黃道吉神，喻收藏先王典籍之櫃，對各類事情都有助益。]
寶光:
  en:
    [
      Precious Light,
      'A generally lucky star of the yellow path, once called Heaven’s Virtue and renamed to tell it from the greater star.',
    ]
  zh: [寶光, 黃道吉神，原名天德，為免與三合所出的天德相混而改稱，諸事可用。]
玉堂:
  en:
    [
      Jade Hall,
      'The inner palace where heaven’s ruler rests gives a yellow-path day, good for affairs in general.',
    ]
  zh: [玉堂, 黃道吉神，喻天帝安寢的後宮，所值之日辦事泛吉。]
司命:
  en:
    [
      Keeper of Fate,
      'The last yellow-path star governs lives from the pole of heaven and supports any business, always on the same day as Yang Virtue.',
    ]
  zh: [司命, 黃道吉神，居天極而主掌萬物之命，諸事可用，恆與陽德同日。]
天刑:
  en:
    [
      Heaven’s Punishment,
      'Heaven’s judge is the first of six black-path stars, which darken a day but forbid nothing by themselves.',
    ]
  zh: [天刑, 黑道六神之首，是掌刑罰的法官，雖屬不吉，本身並無專忌之事。]
朱雀:
  en:
    [
      Vermilion Bird,
      'The bird of the south makes this a black-path day, though what to avoid is left to the other stars.',
    ]
  zh: [朱雀, 黑道之神，取南方朱鳥之象，宜忌仍看同日的其他神煞。]
白虎:
  en:
    [
      White Tiger,
      'The tiger of the west, a black-path star on the same day as Heaven’s Horse, carries no ban of its own.',
    ]
  zh: [白虎, 黑道之神，取西方白虎之象，恆與天馬同日，不單獨構成禁忌。]
天牢:
  en:
    [
      Heaven’s Prison,
      'A black-path star named for the place of confinement, which weighs only when other bad stars join it.',
    ]
  zh: [天牢, 黑道之神，喻天上的牢獄，與凶神同日才隨之為忌。]
元武:
  en:
    [
      Dark Warrior,
      'The black-path star of the north and of hidden dealings forbids nothing alone; the Xieji Bianfang Shu alters its name, Xuanwu, to avoid an emperor’s.',
    ]
  zh: [元武, 即玄武，因避康熙帝名諱而改字，是主陰私的黑道之神，無專忌之事。]
勾陳:
  en:
    [
      Hooked Array,
      'Likened to the banners of an imperial escort, the last black-path star gives way to any good star on its day.',
    ]
  zh: [勾陳, 黑道六神之末，取儀仗旌旗之象，與吉神同日則從吉神所宜。]
月建:
  en:
    [
      Month’s Seat,
      'The day has the month’s own branch, also called Lesser Season, Earth’s Mansion and Army’s Blessing, and is too commanding to disturb with digging, engagements or burial.',
    ]
  zh: [月建, 日支與本月相同，又名小時、土府、兵福，為一月之主而不可犯，忌動土、訂婚、安葬。]
小時:
  en:
    [
      Lesser Season,
      'Another name for the day of the Month’s Seat, as a season in miniature, when matches should not be made nor storehouses opened.',
    ]
  zh: [小時, 月建的別名，一月之氣猶如小的時令，忌結親、開倉。]
土府:
  en:
    [
      Earth’s Mansion,
      'As the residence of the earth, the day of the Month’s Seat takes this other name and forbids digging, demolition and planting.',
    ]
  zh: [土府, 月建的別名，專就土事而言，忌動土、破屋、栽種、破土。]
月破:
  en:
    [
      Month Breaker,
      'The day clashes with the month, which spoils nearly everything but demolition; Great Loss is another name for it.',
    ]
  zh: [月破, 日支沖月建，又名大耗，大事幾乎皆忌，卻宜破屋壞垣。]
大耗:
  en:
    [
      Great Loss,
      'Another name for the day of the Month Breaker, as it drains wealth: bad for opening a business, signing or taking in money.',
    ]
  zh: [大耗, 月破的別名，主財物虛耗，忌開市、立券交易、納財。]
小耗:
  en:
    [
      Small Loss,
      'The Hold day was last month’s Breaker and still leaks a little, so trade and money matters are put off.',
    ]
  zh: [小耗, 即執日，是上個月的月破，餘耗未盡，忌開市、交易、納財。]
天罡:
  en:
    [
      Dipper’s Handle,
      'Named for the Dipper’s handle, a thing to be feared, it spoils most great undertakings, and falls in alternate months on the Level day and the Gather day.',
    ]
  zh: [天罡, 陽月的平日、陰月的收日，借斗柄之名以示當畏，所忌隨平日、收日。]
河魁:
  en:
    [
      Dipper’s Head,
      'Opposite the Dipper’s Handle, it marks the Gather day of a yang month or the Level day of a yin one, and shares those steps’ many bans.',
    ]
  zh: [河魁, 陽月的收日、陰月的平日，與天罡對沖，嫁娶、出行、開市等事多忌。]
死神:
  en:
    [
      Death Spirit,
      'On the Level day decline is already on its way, which tells against planting and taking in people or animals.',
    ]
  zh: [死神, 即平日，居死氣之前，氣未至而神先降，忌栽種、納畜、進人口。]
死氣:
  en:
    [
      Dying Breath,
      'Facing the Living Breath, on the day also called Season’s Yin, yang starts to fail, so planting and cleansing rites are avoided.',
    ]
  zh: [死氣, 與生氣相對，和時陰同日而異名，陽氣始衰，忌栽種、解除。]
血支:
  en:
    [
      Blood Branch,
      'The body, like the earth, should stay sealed on the Close day, so old almanacs forbade needling and bloodletting.',
    ]
  zh: [血支, 即閉日，人身應隨天地閉藏，故舊時忌針刺出血。]
血忌:
  en:
    [
      Blood Taboo,
      'Another name for the day of Continuing the Line, under which its one old ban is on acupuncture.',
    ]
  zh: [血忌, 與續世同日而異名，舊時只忌針刺一事。]
天狗:
  en:
    [
      Heaven’s Dog,
      'On Dog days of the Monkey month, autumn’s punishing force is at the full, and offerings are not made.',
    ]
  zh: [天狗, 只在申月的戌日，肅殺之氣盛滿，忌祭祀。]
劫煞:
  en:
    [
      Robbing Bane,
      'First of the three banes, it falls where the element of the month’s triple harmony is cut off, and forbids nearly every great undertaking.',
    ]
  zh: [劫煞, 三煞之一，居月建三合五行的絕地，婚嫁、出行、修造、交易、安葬皆忌。]
災煞:
  en:
    [
      Disaster Bane,
      'The worst of the three banes, also called Heaven’s Fire, strikes the centre of the month’s triple harmony and rules out almost all important business.',
    ]
  zh: [災煞, 正沖月建三合的旺位，凶甚於劫煞，大事多忌，同一日又名天火。]
天火:
  en:
    [
      Heaven’s Fire,
      'Another name for the day of the Disaster Bane, warning in particular against thatching or roofing.',
    ]
  zh: [天火, 災煞的別名，專忌苫蓋屋頂。]
月煞:
  en:
    [
      Month’s Bane,
      'The third bane, also called Month’s Hollow, lies where the month’s triple harmony runs out, and forbids as much as the Robbing Bane.',
    ]
  zh: [月煞, 三煞之末，居月建三合的盡地，所忌與劫煞相同，同一日又名月虛。]
月虛:
  en:
    [
      Month’s Hollow,
      'Under this other name the day of the Month’s Bane empties things, so stores are not opened nor goods paid out.',
    ]
  zh: [月虛, 月煞的別名，主空虛耗散，忌開倉庫、出貨財。]
月刑:
  en:
    [
      Month’s Punishment,
      'The month’s branch “punishes” the day’s, an injury that the Xieji Bianfang Shu treats as gravely as the three banes.',
    ]
  zh: [月刑, 日支為月建所刑，所忌與三煞相同，婚嫁、出行、修造、交易都不宜。]
月害:
  en:
    [
      Month’s Harm,
      'The day clashes with the month’s partner branch and so spoils unions: weddings, gatherings and contracts, and burial too.',
    ]
  zh: [月害, 日支沖月建的六合之支，有害於和合，忌婚嫁、會親友、交易、安葬。]
月厭:
  en:
    [
      Month’s Oppression,
      'The month’s dark counterpart, also called Earth’s Fire, moves backwards through the branches and forbids most things, journeys and weddings above all.',
    ]
  zh: [月厭, 又名地火，是逐月逆行、與月建相對的陰建，大事多忌，尤忌出行、嫁娶、移徙。]
地火:
  en:
    [
      Earth’s Fire,
      'Another name for the day of the Month’s Oppression, when it is said to scorch whatever is planted.',
    ]
  zh: [地火, 月厭的別名，專忌栽種、修築園圃。]
厭對:
  en:
    [
      Facing Oppression,
      'The branch opposite the Month’s Oppression, also called Swaying Star and Six Courtesies, is still too entangled with it for a wedding.',
    ]
  zh: [厭對, 與月厭對沖之日，又名招搖、六儀，忌嫁娶。]
招搖:
  en:
    [
      Swaying Star,
      'Another name for the day of Facing Oppression, which keeps people from boats, crossings and fishing.',
    ]
  zh: [招搖, 厭對的別名，忌乘船渡水、捕魚。]
大時:
  en:
    [
      Great Season,
      'On this day, also called Great Ruin and Xian Pool, the month’s triple harmony is at its frailest, which tells against marriage, travel, building and trade.',
    ]
  zh: [大時, 又名大敗、咸池，居月建三合五行的沐浴敗地，忌婚嫁、出行、修造、開市。]
大敗:
  en:
    [
      Great Ruin,
      'Another name for the day of the Great Season, after the stage at which a newborn element is easily ruined, and with the same bans.',
    ]
  zh: [大敗, 大時的別名，因五行至沐浴而敗得名，所忌相同。]
咸池:
  en:
    [
      Xian Pool,
      'The day of the Great Season takes this other name from the pool where the sun bathes, and under it forbids boating and fishing.',
    ]
  zh: [咸池, 大時的別名，取沐浴之地為義，另忌乘船渡水、捕魚。]
遊禍:
  en:
    [
      Roaming Trouble,
      'Strength grown excessive wanders among the four corner branches, and spoils prayers and cleansing rites. Old custom also kept doctors away, which is no reason to delay care.',
    ]
  zh:
    [
      遊禍,
      居月建三合的臨官之位，遊行四隅，過旺成禍，忌祈福、求嗣、解除。舊時亦忌求醫，今不可因此延誤就醫。,
    ]
天吏:
  en:
    [
      Heaven’s Bailiff,
      'A merciless officer, also called Bringing Death, stands where the month’s triple harmony dies, barring new posts, travel, marriage and trade.',
    ]
  zh: [天吏, 又名致死，居月建三合五行的死地，忌赴任、出行、婚嫁、開市。]
致死:
  en:
    [
      Bringing Death,
      'Another name for the day of Heaven’s Bailiff, with the same bans; the death is that of an element in its cycle, not of a person.',
    ]
  zh: [致死, 天吏的別名，所忌相同，「死」指五行運行到死位，並非預示人亡。]
天賊:
  en:
    [
      Heaven’s Thief,
      'The thief who follows one step behind Heaven’s Granary makes it a bad day to travel or open the stores.',
    ]
  zh: [天賊, 緊隨天倉之後的盜神，忌遠行、開倉出貨。]
四擊:
  en:
    [
      Four Blows,
      'The day strikes the earth branch that guards the season, an omen that concerns only military affairs.',
    ]
  zh: [四擊, 春戌、夏丑、秋辰、冬未，沖擊當季的守日，只忌軍事。]
四耗:
  en:
    [
      Four Drains,
      'One pillar in each season has both stem and branch spent, which is bad for opening a business, signing and taking in money.',
    ]
  zh: [四耗, 春壬子、夏乙卯、秋戊午、冬辛酉，干支皆屬休氣，忌開市、交易、納財。]
四廢:
  en:
    [
      Four Wastes,
      'Stem and branch are both of the element most out of season, leaving no life for any great undertaking.',
    ]
  zh: [四廢, 干支都是當季無氣的五行，如春天的庚申、辛酉，大事多忌，遇德神也不能解。]
四忌:
  en:
    [
      Four Taboos,
      'The season’s yang stem sits on the first branch, an excess of strength that forbids engagements, weddings and burial.',
    ]
  zh: [四忌, 當令陽干加於子，居首而旺極，忌訂婚、嫁娶、安葬。]
四窮:
  en:
    [
      Four Exhaustions,
      'With the season’s yin stem on the last branch nothing is left over, so marriage, burial and money matters are avoided.',
    ]
  zh: [四窮, 當令陰干加於亥，居尾而無餘，忌婚嫁、安葬、開市、納財。]
五虛:
  en:
    [
      Five Hollows,
      'The trio of branches whose element fails in this season leaves things empty, a warning against opening stores or paying out.',
    ]
  zh: [五虛, 當季絕氣的三合之支，如春天的巳、酉、丑，忌開倉庫、出貨財。]
五墓:
  en:
    [
      Five Tombs,
      'The ruling element’s stem sits on its own tomb branch, which tells against travel, marriage, building and even burial.',
    ]
  zh: [五墓, 當旺之干坐於自己的墓庫，如春天的乙未，忌出行、婚嫁、修造、安葬。]
五離:
  en:
    [
      Five Partings,
      'Monkey and Rooster days, also called the Removing Spirit, oppose the Fivefold Harmony and are bad for gatherings, engagements and contracts.',
    ]
  zh: [五離, 即申、酉日，又名除神，與五合對沖，忌會親友、訂婚、立券交易。]
八風:
  en:
    [
      Eight Winds,
      'Two pillars in each season raise ill winds, and keep people off boats and away from fishing.',
    ]
  zh: [八風, 每季兩組干支，主邪風，忌乘船渡水、捕魚。]
八專:
  en:
    [
      Eight Doubles,
      'On five pillars the stem lodges in its own branch, so yin and yang are not distinct enough for an engagement or a wedding.',
    ]
  zh: [八專, 甲寅、丁未、己未、庚申、癸丑五日，干支同位，陰陽無別，忌訂婚、嫁娶。]
九空:
  en:
    [
      Nine Empties,
      'The day clashes open the storehouse of the month’s triple harmony, scattering what trade and saving would bring in.',
    ]
  zh: [九空, 沖破月建三合的墓庫，庫破則空，忌開市、交易、納財、進人口。]
九坎:
  en:
    [
      Nine Pits,
      'A day of pitfalls, also called Nine Scorchings, unfit for crossing water, fishing or mending walls.',
    ]
  zh: [九坎, 又名九焦，取坎陷之義，忌乘船渡水、捕魚、補垣塞穴。]
九焦:
  en:
    [
      Nine Scorchings,
      'The fiery name for the same day as the Nine Pits, against planting and casting metal.',
    ]
  zh: [九焦, 九坎的別名，取焦枯之義，忌栽種、冶鑄。]
觸水龍:
  en:
    [
      Provoking the Dragon,
      'Three pillars in which earth attacks water or water attacks fire rouse the water dragon, so boats and nets stay ashore.',
    ]
  zh: [觸水龍, 丙子、癸未、癸丑三日，支剋其干，如觸犯水中之龍，忌乘船渡水、捕魚。]
土符:
  en:
    [
      Earth’s Tally,
      'The earth holds its token of command today, and is not to be offended by digging, demolition or planting.',
    ]
  zh: [土符, 執掌土地符信之神，尊而不可犯，忌動土、破屋、栽種、破土。]
地囊:
  en:
    [
      Earth’s Purse,
      'Two pillars each month, drawn from the trigrams of the season, on which the soil is left unbroken by builder, farmer and gravedigger.',
    ]
  zh: [地囊, 每月兩組干支，出自當季三合之卦的納甲，忌動土、栽種、破土等一切土事。]
大煞:
  en:
    [
      Great Bane,
      'The month’s touring inspector sounds dire, but the Xieji Bianfang Shu confines its ban to military affairs.',
    ]
  zh: [大煞, 月中巡察之神，名雖凶，所忌只有軍事。]
歸忌:
  en:
    [
      No Returning,
      'Rising yang would have to step backwards today, so it is a bad day to move house or come home from afar.',
    ]
  zh: [歸忌, 孟月丑、仲月寅、季月子，陽氣當進而反退，忌移徙、遠行歸家。]
往亡:
  en:
    [
      Going and Lost,
      'Its image is of leaving and not coming back, which tells against journeys, new posts, weddings and moves.',
    ]
  zh: [往亡, 有往而不返之象，忌出行、赴任、嫁娶、移徙。]
復日:
  en:
    [
      Repeating Day,
      'The day’s stem echoes the month’s branch, so what is done may happen again: welcome for making clothes, shunned for burial.',
    ]
  zh: [復日, 日干與月建的五行陰陽相同，事易重來，宜裁衣，從俗忌破土、安葬。]
重日:
  en:
    [
      Doubled Day,
      'Snake and Pig days are yang upon yang and yin upon yin, and custom avoids a funeral on them lest it be doubled.',
    ]
  zh: [重日, 巳為陽極，亥為陰極，俗恐凶事重見，忌破土、安葬。]
大會:
  en:
    [
      Great Meeting,
      'A rare day whose stem belongs to the month and whose branch to the bad star Month’s Oppression, so that light and dark are mixed and nothing should be undertaken.',
    ]
  zh: [大會, 陽建之干與月厭之支相會，一年有八組，陰陽相雜，諸事皆忌。]
小會:
  en:
    [
      Small Meeting,
      'An earth stem, standing for the month’s dark counterpart, rides the month’s own branch, and every undertaking is ruled out.',
    ]
  zh: [小會, 戊、己配本月月建之支，是陰來會陽，一年有八組，諸事皆忌。]
三陰:
  en:
    [
      Triple Yin,
      'In the first month of spring and of autumn, one pillar is caught between the Month Breaker and the Month’s Oppression, and is fit for nothing.',
    ]
  zh: [三陰, 寅月辛酉、申月乙卯，夾在月破與月厭之間，三陰相聚，諸事皆忌。]
陰位:
  en:
    [
      Yin Enthroned,
      'Late in spring and autumn, the stem of the Month’s Oppression occupies the month’s own branch, forbidding all affairs.',
    ]
  zh: [陰位, 辰月庚辰、戌月甲戌，陰建之干佔據月建之位，諸事皆忌。]
陰道衝陽:
  en:
    [
      Yin Assails Yang,
      'In the equinox months the month and its dark counterpart stand face to face, and this pillar of their clash is barred to everything.',
    ]
  zh: [陰道衝陽, 卯月己酉、酉月己卯，陰陽二建正面相沖，諸事皆忌。]
陰陽交破:
  en:
    [
      Mutual Breaking,
      'Early in summer and winter, yang breaks this day’s branch while yin breaks its stem, leaving it no use at all.',
    ]
  zh: [陰陽交破, 巳月癸亥、亥月丁巳，支被陽建所破，干被陰建所破，諸事皆忌。]
陰陽擊衝:
  en:
    [
      Joint Assault,
      'Yin and yang share one seat in the solstice months and strike the opposite pillar together, so nothing is begun on it.',
    ]
  zh: [陰陽擊衝, 午月壬子、子月丙午，陰陽二建同處一位而合力沖擊此日，諸事皆忌。]
陽破陰衝:
  en:
    [
      Broken and Struck,
      'At the end of summer and of winter, the month breaks this day’s branch and its dark counterpart strikes the stem, a ban on all business.',
    ]
  zh: [陽破陰衝, 未月癸丑、丑月丁未，陽建破其支，陰建沖其干，諸事皆忌。]
歲薄:
  en:
    [
      Closing In,
      'In the month before a solstice yin and yang press towards each other, and two pillars between them bear the bans of the Month’s Oppression.',
    ]
  zh: [歲薄, 巳月丙午、戊午，亥月壬子、戊子，陰陽二建將合而相迫，所忌同月厭。]
逐陣:
  en:
    [
      Parting Ranks,
      'After a solstice yin and yang draw apart with their quarrel unsettled, making two pillars unfit for most undertakings.',
    ]
  zh: [逐陣, 未月丙午、戊午，丑月壬子、戊子，陰陽二建初分而各歸其陣，所忌同月厭。]
絕陰:
  en:
    [
      Yin Cut Off,
      'The last yin has gone by the Snake month, whose yang earth Dragon day is therefore forbidden to everything.',
    ]
  zh: [絕陰, 巳月的戊辰日，陰氣至此斷絕，諸事皆忌。]
絕陽:
  en:
    [
      Yang Cut Off,
      'No yang remains in the Pig month, and on its yang earth Dog day nothing should be attempted.',
    ]
  zh: [絕陽, 亥月的戊戌日，陽氣至此消盡，諸事皆忌。]
四離:
  en:
    [
      Four Separations,
      'On the eve of an equinox or solstice yin and yang divide, and little is allowed beyond offerings, cleaning and clearing away.',
    ]
  zh: [四離, 春分、秋分、夏至、冬至的前一日，陰陽分判，除祭祀、解除、掃舍等事外皆忌。]
四絕:
  en:
    [
      Four Endings,
      'A season’s element gives out on the day before the next season starts, so only offerings and getting rid of the old are in order.',
    ]
  zh: [四絕, 立春、立夏、立秋、立冬的前一日，一季之氣已絕，只可祭祀、除舊，餘事皆忌。]
氣往亡:
  en:
    [
      Breath Going and Lost,
      'A second kind of Going and Lost, counted in days from the term that opens the month, and likewise against travel, new posts, weddings and moves.',
    ]
  zh: [氣往亡, 自交節之日數起，如立春第七日、驚蟄第十四日，與往亡同忌出行、赴任、嫁娶、移徙。]
土王用事:
  en:
    [
      Earth in Command,
      'Earth rules the last eighteen days of each season, when it is not disturbed by building, demolition, planting or grave-digging.',
    ]
  zh: [土王用事, 四立之前各十八日，土氣當令，忌動土、破屋、栽種、破土。]
上朔:
  en:
    [
      Virtue’s End,
      'On one pillar, set by the year’s stem, the year’s virtue runs out along with yin or yang, forbidding most things but offerings and clearing away.',
    ]
  zh: [上朔, 按年干而定的一組干支，歲德與陰陽俱盡，除祭祀、除舊之事外皆忌。]
月忌:
  en:
    [
      Monthly Taboo,
      'The 5th, 14th and 23rd of the lunar month fall on the ruler’s central number, and out of deference are not recommended for great occasions.',
    ]
  zh: [月忌, 農曆初五、十四、二十三，數值中宮，為避尊位而不取作大事的吉日。]
晦日:
  en:
    [
      Moon’s Last Day,
      'The lunar month is spent, so most undertakings are not recommended, though neither are they forbidden.',
    ]
  zh: [晦日, 農曆每月最後一天，月已盡，多數事情雖不為忌，也不列為宜。]
十二日:
  en:
    [
      Twelfth Day,
      'The spirit that travels round the body is at the hairline on the lunar 12th, so hair is not cut.',
    ]
  zh: [十二日, 農曆十二，相傳人神在髮際，忌剃頭。]
十五日:
  en:
    [
      Fifteenth Day,
      'On the lunar 15th the body’s spirit is everywhere in it, which old almanacs took to forbid haircuts and treatment.',
    ]
  zh: [十五日, 農曆十五，相傳人神遍在全身，舊時忌剃頭、療病。]
朔弦望:
  en:
    [
      Moon’s Turning Points,
      'At new, quarter and full moon the sun and moon meet, square or oppose each other, and treatment was once avoided.',
    ]
  zh: [朔弦望, 朔、上弦、望、下弦之日，日月同度、成直角或相對，猶如建破平收，舊時忌求醫。]
二分二至:
  en:
    [
      Equinox or Solstice,
      'Yin and yang contend or stand opposed, so even a good day is not recommended for weddings, journeys, moves or trade.',
    ]
  zh:
    [
      二分二至,
      春分、秋分、夏至、冬至當天，陰陽相對相爭，縱逢吉神，婚嫁、出行、移徙、交易也不列為宜。,
    ]
諸事皆忌:
  en:
    [
      Avoid All Affairs,
      'Bad stars pile up so heavily that, on this app’s reading of the Xieji Bianfang Shu’s two lowest grades of day, every activity is ruled out.',
    ]
  zh: [諸事皆忌, 凶煞重疊之日，各事一概不宜，此處據《協紀辨方書》卷十所分六等中最下兩等推定。]
歲破:
  en:
    [
      Year Breaker,
      'The day’s branch clashes with the year’s, defying the lord of the year, and is avoided for most important undertakings.',
    ]
  zh: [歲破, 日支與年支相沖，衝犯太歲，婚嫁、出行、修造等大事多忌。]
寅日:
  en:
    [
      Tiger Day,
      'An old saying warns that the spirits will not taste an offering made on a Tiger day.',
    ]
  zh: [寅日, 百忌日有「寅不祭祀」之說，故忌祭祀。]
酉日:
  en: [Rooster Day, 'By the old list of daily taboos, guests are not entertained on a Rooster day.']
  zh: [酉日, 俗諺說「酉不會客」，這天不宴請親友。]
巳日:
  en: [Snake Day, 'Custom holds that no long journey should start on a Snake day.']
  zh: [巳日, 舊有「巳不遠行」的禁忌，不宜動身出門。]
亥日:
  en: [Pig Day, 'Whatever its stars, a Pig day is by old custom no day for a wedding.']
  zh: [亥日, 依「亥不嫁娶」之說，縱有吉神也不辦婚禮。]
申日:
  en: [Monkey Day, 'A bed set up on a Monkey day is said to invite ghosts into the room.']
  zh: [申日, 相傳「申不安牀」，這天不安置或挪動床鋪。]
未日:
  en:
    [
      Goat Day,
      'An old saying forbade medicine on a Goat day; it is no reason to miss or delay treatment.',
    ]
  zh: [未日, 舊說「未不服藥」，僅是古俗，不可據以停藥或延誤就醫。]
丁日:
  en:
    [
      Yin Fire Day,
      'Shaving the head on a day of this stem was thought to bring sores, so haircuts are put off.',
    ]
  zh: [丁日, 民間說「丁不剃頭」，逢丁日不理髮。]
乙日:
  en: [Yin Wood Day, 'The saying goes that nothing planted on a day of this stem will grow.']
  zh: [乙日, 百忌日以「乙不栽植」為戒，忌播種、植樹。]
