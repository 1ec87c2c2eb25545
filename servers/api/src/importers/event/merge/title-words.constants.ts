import { toWordSet } from '../../../utils/text.utils';

export const IGNORED_WORDS = toWordSet(
  'the a an and of at in on with w for to by s st saint',
);

/** A title that adds one of these names another event: "Salsa Night" and "Salsa Night Workshop". */
export const DISTINGUISHING_WORDS = toWordSet(`
  after afterparty pre post vip parking shuttle volunteer volunteers workshop masterclass lesson
  rehearsal reception baby babies toddler toddlers kids teen teens junior youth adult adults
  beginner beginners intermediate advanced mens womens boys girls jv varsity b c ii iii
  2 3 4 5 einfuhrung fuhrung kinder
`);

/** Words of the titles that unrelated venues share. */
export const COMMON_TITLE_WORDS = toWordSet(`
  monday tuesday wednesday thursday friday saturday sunday morning afternoon evening night day
  weekend weekly monthly annual first free live open drop family kids baby toddler preschool teen
  adult community new year years eve christmas easter halloween thanksgiving valentines mothers
  fathers st patricks holiday spring summer fall winter super bowl watch party celebration dinner
  brunch lunch happy hour mic music jazz comedy dance show trivia quiz pub karaoke bingo board game
  games book club story time storytime yoga class group meeting service worship egg hunt market
`);
