import type { EventCategoryId } from '@cityvane/shared';

/**
 * Comma-separated lists. Matching ignores letter case, accents and a plural "s". The longest phrase
 * hides the words in it: "food bank" is not "food".
 */
export interface CategoryKeywords {
  categoryId: EventCategoryId;
  /** Decide the category as whole words of a title or of a feed's category. */
  words?: string;
  /** As `words`, but also inside a word, for compounds and for scripts without spaces. */
  substrings?: string;
  /** Ambiguous words, which count only when no word decides. */
  hints?: string;
  /** Hints that are too ambiguous to suffice in a title: "bass", "race". */
  weakHints?: string;
}

/**
 * Where several rows match, the first takes precedence. Audience precedes format, and format
 * precedes subject: a "jazz workshop" is a class, and a "comedy festival" is comedy.
 */
export const CATEGORY_KEYWORDS: CategoryKeywords[] = [
  {
    categoryId: 'other',
    words: `food bank, food pantry, food drive, food distribution, food giveaway, pantry,
      soup kitchen, blood drive, blood pressure, health screening, cancer screening, vaccine clinic,
      legal clinic, tax clinic, support group, alcoholics anonymous, overeaters anonymous, al anon,
      worship, eucharist, compline, minyan, shabbat service, church service, sunday service,
      morning service, morning prayer, phone bank, adoption event, support circle, peer support,
      tax aide, legal services, consultation, aa meeting, grief support, voter registration,
      bookmobile, sign waving, hiv testing, sti testing, vision screening, hearing screening`,
    substrings: 'gottesdienst',
  },
  {
    categoryId: 'family',
    words: `childrens, for teens, for kids, for children, your child, toddler, babies, baby time,
      babytime, preschool, preschooler, pre k, tot, tween, for youth, very young, young audiences,
      little explorers, little one, school age, after school, afterschool, homeschool, pa day,
      p a day, pd day, parent and child, children only, playdate, for families, family day,
      family fun, family workshop, family event, family program, family time, family night,
      family movie, family film, family game, family concert, family craft, family art, family yoga,
      family hike, family walk, family show, family class, storytime, story time, story hour,
      rhyme time, circle time, music and movement, sensory play, read to a dog, therapy dog,
      egg hunt, trick or treat, puppet show, lego, duplo, playgroup, play group, playtime, lapsit,
      break camp, summer camp, day camp, art camp, nature camp, schools out, homework, youth group,
      girl scout, cub scout, boy scout, mother goose, breakfast with santa, touch a truck,
      teddy bear, junior ranger, mommy and me, mommy me, paws to read, parents night out,
      stay and play, enfants, niños, infantil, bambini, lasten`,
    substrings: 'kinder, familien, 子ども, こども, 親子',
    hints: `families, teen, rhymes, familie, famille, familia, perhe, lapset`,
    weakHints:
      'kids, children, family, baby, infant, youth, puppet, camp, march break, spring break',
  },
  {
    categoryId: 'class',
    words: `workshop, class, classes, masterclass, course, lesson, learn to, intro to,
      introduction to, for beginners, tutorial, bootcamp, adult education, esl, cooking,
      figure drawing, life drawing, rock painting, paint night, paint and sip, paint sip,
      sip and paint, meditation, sound bath, yoga, pilates, tai chi, qigong, qi gong, zumba, esol,
      cpr, aerobics, breathwork, self defense, self defence, religious school, sunday school,
      atelier, taller de, curso, kurs, kurssi`,
    substrings:
      'kochkurs, tanzkurs, malkurs, sprachkurs, työpaja, ワークショップ, 教室, 講座',
    hints: `clase, gardening, ceramics, learn, training, beginner, intermediate, instructor,
      instruction, hands on, technique, basics, fundamentals, 101, make your own, diy, craft,
      crafting, watercolor, watercolour, pottery, sewing, felting, weaving, knitting, crochet,
      drawing, open studio, baking, all levels, no experience, step by step, mindfulness, tech help,
      introductory, literacy, collage, embroidery, mending, origami, printmaking, vision board,
      certification, pruning, propagation, seed starting, composting, woodworking, woodshop,
      calligraphy, crafternoon, conversational, sangha, zazen, quilting, mock interview,
      career development, first aid, ged, test prep, test preparation`,
    weakHints: 'how to, beginning, making, paint, supplies, materials, teach',
  },
  {
    categoryId: 'social',
    words: `trivia, quiz, bingo, karaoke, board game, boardgame, game night, games night, game club,
      gaming, chess, mahjong, mah jongg, mahjongg, scrabble, poker, euchre, canasta, bridge club,
      bunco, cribbage, dominoes, d d, dnd, magic the gathering, ceilidh, dungeons, tabletop,
      speed dating, mixer, networking, business after hour, happy hour, watch party, viewing party,
      meet greet, meet and greet, language exchange, potluck, coffee hour, fellowship hour,
      coworking, craft night, pub crawl, bar crawl, ribbon cutting, contra dance, square dance,
      social dance, line dance, line dancing, swing dance, ballroom dance, ecstatic dance, milonga,
      repair cafe`,
    substrings: 'stammtisch, spieleabend, 交流会',
  },
  {
    categoryId: 'talk',
    words: `talk, lecture, seminar, symposium, colloquium, panel discussion, keynote,
      in conversation, conversation with, book club, bookclub, book group, book discussion,
      book launch, book signing, reading group, author, poetry, fireside chat, lunch and learn,
      lunch learn, info session, information session, bible study, torah study, charla`,
    substrings: 'vortrag, lesung, luento, 講演',
    hints: `discussion, discuss, speaker, panelist, conference, forum, roundtable, conversation,
      book, memoir, reading, literary, poet, writer, writing group, q a, discusses, discussing,
      round table, short stories, debate, brown bag, science cafe`,
    weakHints: 'panel, summit, presentation, novel, professor, historian',
  },
  {
    categoryId: 'comedy',
    words: `comedy, comedian, improv, standup, stand up show, stand up night, stand up comic,
      humoriste`,
    substrings: 'kabarett, komiikka, お笑い, 漫才, 落語',
    hints:
      'stand up, humor, humour, comedia, joke, laugh, hilarious, funny, funniest',
    weakHints: 'sketch',
  },
  {
    categoryId: 'film',
    words:
      'film, movie, cinema, screening, documentary, double feature, 35mm, kino, cine',
    substrings:
      'filmfest, filmabend, filmnacht, sommerkino, elokuva, 映画, 上映',
    hints:
      'filme, documentaries, subtitles, big screen, cult classic, filmmaker, imax, pg 13, rated r',
  },
  {
    categoryId: 'outdoor',
    words: `hike, hiking, hiker, walk, walking tour, guided tour, garden tour, ghost tour,
      history tour, house tour, museum tour, gallery tour, public tour, daily tour, winery tour,
      brewery tour, boat tour, bus tour, studio tour, highlights tour, cemetery tour,
      architecture tour, scenes tour, led tour, docent tour, farm tour, campus tour, birding,
      birdwatching, bird watching, birdwalk, bird count, owl prowl, kayak, kayaking, canoe,
      snowshoe, snowshoeing, stargazing, star party, foraging, forest bathing, volunteer workday,
      randonnée, visite guidée, visita guiada, führung`,
    substrings:
      'stadtführung, wanderung, spaziergang, rundgang, ハイキング, 散策',
    hints: `outdoor, nature, naturalist, wildlife, bird, walking, stroll, paddle, binoculars,
      trailhead, trek, saunter, telescope, cleanup, clean up, plant removal, planting, meander,
      ramble, sturdy shoes`,
    weakHints: 'trail, forest, habitat, field trip, ranger',
  },
  {
    categoryId: 'music',
    words: 'concert, recital, concierto, keikka',
    substrings: 'konzert, konsert, コンサート',
  },
  {
    categoryId: 'festival',
    words: 'fest, parade, carnival, carnaval, karneval, fête, festa, matsuri',
    substrings:
      'festival, festivaali, straßenfest, stadtfest, volksfest, sommerfest, winterfest, oktoberfest, 祭, まつり, フェス',
    hints: 'feste, fiesta, festivities, fireworks, mardi gras, lunar new year',
  },
  {
    categoryId: 'music',
    words: `music, live music, orchestra, symphony, philharmonic, choir, chorus, chorale, choral,
      a cappella, jazz, blues, bluegrass, trio, quartet, quintet, band, dj, rave, techno, hip hop,
      reggae, songwriter, jam session, irish session, drum circle, lessons and carols,
      lessons carols, open mic, album release, ep release, record release, listening party,
      tribute band, pianist, guitarist, violinist, musique, música, concerto, chor`,
    substrings: 'musik, musiikki, orchester, 音楽, 演奏, ライブ',
    hints: `gig, dinner show, live at, harpist, rock, punk, folk, hardcore, funk, disco, americana,
      r b, classical, klassik, club night, album, song, singer, sing, singing, vocals, vocalist,
      musician, guitar, piano, violin, cello, harpsichord, drums, fiddle, banjo, saxophone,
      acoustic, ensemble, composer, jam, tribute, unplugged, duo, bandcamp, spotify, vinyl, on tour,
      us tour, world tour, anniversary tour, american tour, spring tour, winter tour, bach,
      beethoven, brahms, chopin, handel, haydn, mahler, mozart, schubert, vivaldi, sonata, requiem,
      ukulele, brass, carols`,
    weakHints: 'pop, indie, metal, soul, electronic, organ, bass',
  },
  {
    categoryId: 'theatre',
    words: `theatre, opera, ballet, the musical, a new musical, best musical, musical comedy,
      spring musical, cabaret, burlesque, circus, cirque, drag show, drag brunch, magic show,
      staged reading, new play, one act play, dance company, shakespeare, performance dates,
      pantomime, panto, teatro, oper, operette`,
    substrings:
      'theater, ballett, teatteri, ooppera, 演劇, 歌舞伎, ミュージカル',
    hints: `danse, danza, tanz, musical, performing arts, spoken word, storytelling, bühne,
      spectacle, broadway, playwright, touring, players present, theatrical, directed by,
      tony award, choreographer, choreography, magician, illusionist, drag, two acts, nutcracker,
      swan lake, hamlet, macbeth`,
    weakHints: 'drama, cast',
  },
  {
    categoryId: 'sport',
    words: `sport, athletic, football, soccer, hockey, basketball, baseball, softball, volleyball,
      tennis, rugby, nba, wnba, nhl, mlb, nwsl, cricket, lacrosse, golf, ping pong, pickleball,
      badminton, dodgeball, bowling, gymnastics, swimming, rowing, track and field, track field,
      cross country, wrestling, boxing, ufc, wwe, mma, rodeo, roller derby, exhibition game,
      exhibition match, half marathon, triathlon, regatta, fun run, park run, parkrun, run club,
      group run, trail run, 5k, 10k, cycling, bike ride, group ride, skating, water polo, curling,
      frisbee, cornhole, kickball, archery, open gym, deporte`,
    substrings: 'fußball, eishockey, urheilu, スポーツ, マラソン, 相撲, 野球',
    hints: `vs, v, running, runners, marathon, ride, bike, fitness, workout, swim, skate,
      tournament, championship, fencing, invitational, playoff, bikepacking, fc, resistance band,
      liikunta`,
    weakHints: 'run, exercise, race, league, track',
  },
  {
    categoryId: 'fair',
    words: `market, bazaar, expo, trade show, funfair, art fair, book fair, craft fair, record fair,
      street fair, antique fair, antiques fair, vintage fair, holiday fair, county fair, state fair,
      job fair, career fair, health fair, resource fair, science fair, book sale, plant sale,
      yard sale, rummage sale, garage sale, sidewalk sale, jumble sale, bake sale, comic con,
      mineral show, craft show, antiques show, car show, home show, boat show, bridal show, swap,
      marché, foire, brocante, mercado, mercato, feria, fiera`,
    substrings: 'markt, buchmesse, markkinat, messut, マーケット, マルシェ',
    hints: 'flea, mart, fairs, exhibitor, messe, märkte',
    weakHints: 'convention, vendor, booth',
  },
  {
    categoryId: 'food',
    words: `food, tasting, brunch, dinner, supper, culinary, barbecue, bbq, cook off, fish fry,
      crab feed, pancake breakfast, afternoon tea, high tea, wine pairing, beer release,
      tap takeover, pig roast, oyster roast, crawfish boil, restaurant week, dégustation,
      degustación`,
    substrings:
      'gastronom, kulinari, verkostung, weinprobe, ruoka, グルメ, 料理',
    hints:
      'dining, restaurant, buffet, wine, beer, cocktail, chef, pairing, lunch, breakfast, essen, comida',
    weakHints: 'tea, winery, vineyard, menu, chocolate, cheese, feast',
  },
  {
    categoryId: 'exhibition',
    words: `exhibition, exhibit, art show, opening reception, closing reception, artist reception,
      juried, quilt show, retrospective, on view, artwalk, art walk, gallery walk, vernissage,
      biennale, exposition, exposición, mostra`,
    substrings: 'ausstellung, näyttely, 展覧, 展示, 企画展, 特別展',
    hints: `visual art, gallery, galleries, artwork, sculpture, photographs, curator, kunst, arte,
      taide`,
    weakHints: 'art, paintings, installation',
  },
  {
    categoryId: 'social',
    words: 'social, party, get together',
    hints: `meetup, meet up, club, game day, co work, hackathon, hangout, salsa, bachata, prom,
      puzzle, reunion, gala, mingle, socialize, meet new people, new friends, singles, hang out,
      open house, dancing, knit, coffee with, like minded`,
    weakHints: 'games, gathering',
  },
];
