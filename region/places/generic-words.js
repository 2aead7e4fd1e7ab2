// Words that say what a place is. One row each: the Uzbek word alone and after a name, the Russian
// and the English word, other ways to write any of them (also in Karakalpak), and the map tags that
// mean the same.
import { foldSpelling } from './spelling/fold.js';

const STREETS = `
  koʻcha | koʻchasi | улица | street | ул, улицу, улице, улицы, ulisa, ulica, куча, кучаси, koʻch, kóshe, kóshesi, st, str, улиц, куч, к си, koʻchalari, koʻchalar, кучалари, кучаи
  shoh koʻcha | shoh koʻchasi | проспект | avenue | shoh, shohkoʻcha, shohkoʻchasi, шох кучаси, пр, просп, пр т, пр кт, prospect, prospekti, ave, gúzarı, шох куча
  tor koʻcha | tor koʻchasi | переулок | lane | tor, пер, тор кучаси
  oʻtish koʻcha | oʻtish koʻchasi | проезд | passage | oʻtish, утиш, утиш кучаси, пр д, proyezd, proyezdi, ótkeli, ótkel
  berk koʻcha | berk koʻchasi | тупик | close | berk, туп, берк кучаси, toʻpik
  yoʻl | yoʻli | дорога | road | йули, йул, шоссе, тракт, rd, трасса, avtotrassasi, shossesi, avtoshossesi, avtomagistrali, автомагистраль, автодорога, jol, jolı
  xiyobon | xiyoboni | бульвар | boulevard | бул, б р, аллея, сквер, blvd
  maydon | maydoni | площадь | square | пл, майдан, майдани | place=square`;

const AREAS = `
  mavze | mavzesi | квартал | block | кв, кв л, kvartali, мавзе, квл
  daha | dahasi | массив | estate | м в, мкр, мкрн, микрорайон, жилмассив, massivi, mikrorayoni, mikr, micr, microrayon, м р, м н, мк р, микрон, micron, kichik daha, kichik dahasi, kichik tuman, kichik nohiya, kichik nohiyasi, kichik tumani, mitti tuman, kishi rayon, kishi rayonı
  mahalla | mahallasi | махалля | mahalla | махаля, mahala, мфй, мсг, мах, махалли, махалле, mahalasi, mahallesi, мфи, мфю, кфй, кфи, mpj, apj, махаллинский, сход граждан | place=neighbourhood, place=quarter
  tuman | tumani | район | district | р н, района, rayoni, рн, ра н, тум, районе | place=suburb, place=borough, place=county, place=district
  shaharcha | shaharchasi | городок | township | qalashası
  qishloq | qishlogʻi | посёлок | village | кишлак, пос, поселок, село, awıl, awılı, населённый пункт, населенный пункт | place=village, place=hamlet`;

const LANDMARKS = `
  bozor | bozori | рынок | bazaar | базар, базари, базарчик, bozorcha, рынка, базара | amenity=marketplace
  vokzal | vokzali | вокзал | railway station | вокзала, жд вокзал, железнодорожный вокзал, train station, вокзалу | building=train_station
  metro | metro bekati | метро | metro | metrosi, станция метро, ст м, subway | station=subway, railway=subway_entrance
  avtostansiya | avtostansiyasi | автостанция | bus station | автовокзал, avtovokzali, avtoshohbekat | amenity=bus_station
  aeroport | aeroporti | аэропорт | airport | аэропорта | aeroway=terminal, aeroway=aerodrome
  shifoxona | shifoxonasi | больница | hospital | kasalxona, kasalxonasi, госпиталь, больницы, больницу, emlewxana, emlewxanası | amenity=hospital
  tugʻruqxona | tugʻruqxonasi | роддом | maternity hospital | tugʻuruqxona, tugʻuruqxonasi, родильный дом, родильный комплекс, tugʻruq majmuasi, роддома, tuwıw úyi, tuwıwxana, perinatal markazi, перинатальный центр
  poliklinika | poliklinikasi | поликлиника | polyclinic | поликлиники
  maktab | maktabi | школа | school | шк, школы, школу, сош, mektep, mektebi | amenity=school
  bogʻcha | bogʻchasi | детский сад | kindergarten | bolalar bogʻchasi, детсад, садик, д с, дет сад, мтм, доу, balalar baqshası, balalar baqsı, baqsha, baqshası | amenity=kindergarten
  litsey | litseyi | лицей | lyceum | licey, liceyi
  kollej | kolleji | колледж | college | коледж, техникум, texnikumi, kolledji | amenity=college
  universitet | universiteti | университет | university | универ | amenity=university
  institut | instituti | институт | institute
  masjid | masjidi | мечеть | mosque | jome, jome masjidi, jome masjid, мачит, meshit, meshiti | religion=muslim
  cherkov | cherkovi | церковь | church | храм, собор | religion=christian
  bogʻ | bogʻi | парк | park | parki, istirohat bogʻi, сад, парка | leisure=park, leisure=garden
  stadion | stadioni | стадион | stadium | | leisure=stadium
  teatr | teatri | театр | theatre | theater | amenity=theatre
  kinoteatr | kinoteatri | кинотеатр | cinema | кино | amenity=cinema
  muzey | muzeyi | музей | museum | | tourism=museum
  mehmonxona | mehmonxonasi | гостиница | hotel | отель, хостел, hostel, miymanxana, miymanxanası | tourism=hotel, tourism=hostel, tourism=guest_house, tourism=motel
  savdo markazi | savdo markazi | торговый центр | mall | тц, трц, тк, молл, savdo majmuasi, торговый комплекс, sawda orayı, savdo kompleksi | shop=mall, shop=department_store
  hokimlik | hokimligi | хокимият | town hall | hokimiyati, хакимият, администрация, hákimligi | amenity=townhall
  qabriston | qabristoni | кладбище | cemetery | mozor, mozori, qoyımshılıq, qoyımshılıǵı | landuse=cemetery, amenity=grave_yard
  maqbara | maqbarasi | мавзолей | mausoleum | | historic=tomb
  madrasa | madrasasi | медресе | madrasah
  akademiya | akademiyasi | академия | academy
  sirk | sirki | цирк | circus
  hayvonot bogʻi | hayvonot bogʻi | зоопарк | zoo park | | tourism=zoo`;

const SMALL_PLACES = `
  bekat | bekati | остановка | stop | ост, остановки, остановке, bándirgi, bándirgisi | highway=bus_stop, railway=tram_stop, public_transport=platform
  avtoturargoh | avtoturargohi | автостоянка | car park | стоянка, парковка, parking | amenity=parking
  klinika | klinikasi | клиника | clinic | медцентр, медицинский центр, tibbiyot markazi | amenity=clinic, amenity=doctors
  stomatologiya | stomatologiyasi | стоматология | dentist | стоматолог | amenity=dentist
  dorixona | dorixonasi | аптека | pharmacy | аптеки, аптеку, dárixana, dárixanası | amenity=pharmacy
  kafe | kafesi | кафе | cafe | кофейня, qahvaxona | amenity=cafe, amenity=fast_food
  choyxona | choyxonasi | чайхана | teahouse | чайхона, shayxana
  oshxona | oshxonasi | столовая | canteen | asxana
  restoran | restorani | ресторан | restaurant | | amenity=restaurant
  toʻyxona | toʻyxonasi | банкетный зал | wedding hall | туйхона, тойхона, toyxanası | amenity=events_venue
  bank | banki | банк | bank | | amenity=bank
  pochta | pochtasi | почта | post office | почтовое отделение, pochta boʻlimi, отделение связи | amenity=post_office
  militsiya | militsiyasi | милиция | police | полиция, politsiya, овд, рувд, iib, miliciya | amenity=police
  kutubxona | kutubxonasi | библиотека | library | kitapxana, kitapxanası | amenity=library
  haykal | haykali | памятник | monument | yodgorlik, yodgorligi, монумент, estelik, esteligi | historic=monument, historic=memorial
  elchixona | elchixonasi | посольство | embassy | | amenity=embassy, office=diplomatic
  yoqilgʻi shoxobchasi | yoqilgʻi shoxobchasi | заправка | petrol station | азс, агзс, автозаправка | amenity=fuel
  sartaroshxona | sartaroshxonasi | парикмахерская | hairdresser | shashtárezxana, shashtárez | shop=hairdresser
  dispanser | dispanseri | диспансер | dispensary
  sanatoriy | sanatoriysi | санаторий | sanatorium | sanatoriya, sanatoriyasi, sihatgoh, sihatgohi
  yotoqxona | yotoqxonasi | общежитие | dormitory | общага, jataqxana, jataqxanası | building=dormitory
  sud | sudi | суд | court | | amenity=courthouse
  FHDYO | FHDYO | ЗАГС | registry office | nikoh uyi
  hammom | hammomi | баня | bathhouse | хаммам, хамам, monsha, monshası | amenity=public_bath
  suzish havzasi | suzish havzasi | бассейн | swimming pool | basseyni | leisure=swimming_pool, amenity=swimming_pool
  sport majmuasi | sport majmuasi | спорткомплекс | sports centre | спортивный комплекс, спорт комплекс, sport kompleksi | leisure=sports_centre
  supermarket | supermarketi | супермаркет | supermarket | | shop=supermarket
  doʻkon | doʻkoni | магазин | shop | маг, дукон, дукони, magazini, store, dúkan, dúkanı | shop=*
  stansiya | stansiyasi | станция | station | stantsiyasi | railway=station, railway=halt
  market | marketi | маркет | market
  markaz | markazi | центр | centre | center, sentr, orayı`;

/** Words that an address may have and that tell nothing. */
const FILLERS = `
  uy | uyi | дом | house | д, дома, jay
  xonadon | xonadoni | квартира | flat | apt
  shahar | shahri | город | city | г, sh, гор, qalası
  nomidagi | nomidagi | имени | named after | им, nomli, номер, no, n, son, sonli, raqamli, sanlı, atındaǵı, atlı`;

const listIn = (cell = '') => cell.split(', ').filter(Boolean);

const rowsOf = (group, table) =>
  table
    .trim()
    .split('\n')
    .map((row) => {
      const [uz, uzAfterName, ru, en, others, tags] = row.split('|').map((cell) => cell.trim());
      const spellings = [uz, uzAfterName, ru, en, ...listIn(others)].map(foldSpelling);
      return { group, uz, uzAfterName, ru, en, spellings, tags: listIn(tags) };
    });

/** A built region refers to a meaning by its English word. */
export const MEANINGS = [
  ...rowsOf('street', STREETS),
  ...rowsOf('area', AREAS),
  ...rowsOf('landmark', LANDMARKS),
  ...rowsOf('small', SMALL_PLACES),
  ...rowsOf('filler', FILLERS),
];

const indexBy = (keysOf) =>
  new Map(MEANINGS.flatMap((meaning) => keysOf(meaning).map((key) => [key, meaning])));
const BY_SPELLING = indexBy((meaning) => meaning.spellings);
const BY_TAG = indexBy((meaning) => meaning.tags);
const BY_NAME = indexBy((meaning) => [meaning.en]);

export const meaningOf = (spelling) => BY_SPELLING.get(spelling);
export const meaningNamed = (english) => BY_NAME.get(english);
export const isKindOfPlace = (meaning) =>
  meaning?.group === 'landmark' || meaning?.group === 'small';
export const STREET = meaningNamed('street');

/** People mix up kinds of block, and a few kinds of place. */
const ALIKE = [
  ['block', 'estate', 'mahalla'],
  ['hospital', 'clinic', 'polyclinic', 'dispensary'],
  ['cafe', 'restaurant', 'teahouse', 'canteen'],
  ['shop', 'supermarket', 'mall', 'market'],
  ['bazaar', 'market'],
  ['station', 'railway station', 'metro', 'stop', 'bus station'],
  ['university', 'institute', 'academy'],
];

function findRelatives(meaning) {
  if (meaning.group === 'street' && meaning.en !== 'square') return [STREET];
  return ALIKE.filter((group) => group.includes(meaning.en))
    .flat()
    .map(meaningNamed);
}
const RELATIVES = new Map(MEANINGS.map((meaning) => [meaning, findRelatives(meaning)]));

/** The meanings that a person may have in mind when they write this one. */
export const relativesOf = (meaning) => RELATIVES.get(meaning);

const DECIDING_KEYS = [
  ...['station', 'place', 'amenity', 'railway', 'aeroway', 'tourism', 'leisure', 'historic'],
  ...['shop', 'office', 'highway', 'public_transport', 'landuse', 'religion', 'building'],
];

export const meaningOfTags = (tags) =>
  DECIDING_KEYS.filter((key) => tags[key])
    .map((key) => BY_TAG.get(`${key}=${tags[key]}`) ?? BY_TAG.get(`${key}=*`))
    .find(Boolean);
