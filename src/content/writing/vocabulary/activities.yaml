sacrifice:
  en: [Offerings, 'Making offerings to ancestors or gods, at home or in a temple.']
  zh: [祭祀, 祭祖、拜神、上供。]
prayer:
  en: [Prayer, 'Asking for a blessing, or making or repaying a vow.']
  zh: [祈福, 求神賜福，許願還願。]
pray_for_children:
  en: [Praying for a child, 'Asking the gods or ancestors for a child.']
  zh: [求嗣, 求子，祈求生兒育女。]
meet_friends:
  en: [Meeting friends, 'Visiting or hosting friends and relatives.']
  zh: [會親友, 聚會、請客、探親訪友。]
start_study:
  en: [Starting studies, 'Entering a school, starting a course or taking a teacher.']
  zh: [入學, 上學、開課、拜師學藝。]
travel:
  en: [Travel, 'Setting out on a journey, for work or pleasure.']
  zh: [出行, 動身旅行或出差。]
take_office:
  en: [Starting a job, 'Taking up a new post or appointment.']
  zh: [上官赴任, 就職、到任，新工作報到。]
agree_marriage:
  en: [Agreeing a match, 'Two families agreeing to a marriage, before any ceremony.']
  zh: [結婚姻, 議親，兩家商定婚事，並非舉行婚禮。]
engagement:
  en: [Engagement, 'Making the formal proposal and sending the first gifts.']
  zh: [納采問名, 提親、訂婚，送禮並交換庚帖。]
wedding:
  en: [Wedding, 'Holding the marriage ceremony itself.']
  zh: [嫁娶, 結婚，迎親並舉行婚禮。]
add_household_member:
  en: [Adding to the family, 'Adopting a child or taking someone into the household.']
  zh: [進人口, 收養子女，或接納新成員入戶。]
move_house:
  en: [Moving house, 'Moving yourself and your belongings to a new home.']
  zh: [移徙 入宅 搬家, 搬離舊居為移徙，遷入新居為入宅。]
place_bed:
  en: [Placing a bed, 'Setting up a new bed, such as a marriage bed, or moving an old one.']
  zh: [安牀, 安置新床、婚床，或挪動床位。]
cleansing:
  en: [Cleansing, 'Performing a rite to rid a person or house of bad luck.']
  zh: [解除, 消災解厄，為人或住宅祛除不祥。]
haircut:
  en: [Haircut, 'Cutting hair, shaving and grooming.']
  zh: [整容剃頭, 理髮、修面；「整容」指修整儀容，並非整形手術。]
medical:
  en: [Medical treatment, 'Of historical interest only: never delay care for a date.']
  zh: [求醫療病, 即看病，僅供了解舊俗，切勿因擇日而延誤就醫。]
tailoring:
  en: [Making clothes, 'Cutting the cloth for new clothes, such as a wedding outfit.']
  zh: [裁衣, 裁製新衣，訂做禮服。]
build_break_ground:
  en: [Building work, 'Breaking ground for a building, or starting a renovation.']
  zh: [修造動土, 建屋開工、裝修；與造墳的「破土」不同。]
raise_beam:
  en: [Raising the beam, 'Putting up a building’s posts and ridge beam, or topping out.']
  zh: [豎柱上梁, 立起屋柱、安上正梁，相當於今日的封頂。]
open_business:
  en: [Opening a business, 'Opening a shop or firm, or reopening after New Year.']
  zh: [開市, 開業、開張，或年後開工。]
sign_contract:
  en: [Signing contracts, 'Putting an agreement in writing or closing a sale.']
  zh: [立券交易, 簽約、買賣成交。]
receive_wealth:
  en: [Taking in money, 'Collecting payments, rents or debts, or laying in stock.']
  zh: [納財, 收款、收帳、進貨。]
house_cleaning:
  en: [Cleaning the house, 'Giving the whole house a thorough sweeping.']
  zh: [掃舍宇, 打掃房屋，大掃除。]
planting:
  en: [Planting, 'Sowing seed, or planting out crops and trees.']
  zh: [栽種, 播種、植樹、種花。]
acquire_animals:
  en: [Acquiring animals, 'Buying livestock or bringing an animal home.']
  zh: [納畜, 買進家畜，今也指領養寵物。]
demolition:
  en: [Demolition, 'Pulling down an old building or wall.']
  zh: [破屋壞垣, 拆除舊屋或圍牆。]
dig_grave:
  en: [Digging a grave, 'Opening the ground for a grave, as distinct from a building.']
  zh: [破土, 開挖墓穴；建屋開工則稱「動土」。]
burial:
  en: [Burial, 'Laying a coffin or ashes to rest.']
  zh: [安葬, 下葬，安放靈柩或骨灰。]
