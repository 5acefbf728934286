// Words that a question about work or money needs, and that identify nobody. Nothing about health, faith, law or
// habits belongs here.
const WORDS = new Set(
  `a about above after afternoon again against ago ahead all allowance almost already also always am amount an and
  another any anything are around as ask at august australia average away back bad balance bank be because been
  before begin behind below best better between big bigger biggest bill bit bonus book both break bring budget build builder building
  business busy but buy by can cannot car card care cash casual change charge cheap cheaper cheapest check claim clean cleaner cleaning
  client close co coach coffee come company compare construction cost could cover credit cut daily date day deal
  december deductible deduction delivery did difference different do does doing dollar done down dr drive driver drop
  due during each early earn earning easy eat else end enough equipment even evening ever every expense expensive
  explain extra fair fall far fast faster february fee feel few finance find finish first fix food for fortnight free fresh
  friday from fuel full gas get give go goal going gone good got great group grow had half happen hard has have he help
  her here high higher highest him hire his holiday home hour hourly house how i idea if important improve in inc income increase
  insight instead insurance internet into invoice is it item its january job july just keep kind know labour large last
  late later least leave left less let life like limit limited little live loan long longer look lose lost lot low lower lowest ltd lunch made
  main make many march material matter may me meal mean might minute miss monday money month monthly more morning most
  move mr mrs ms much must my near need never new next night no normal not nothing november now number october of off
  office often ok old on once one only open or other our out over overtime owe own paid parking part pay payment people
  per petrol phone place plan please plus power price problem profit pty public put quick quite raise rate reach ready
  real really receipt reduce regular rent repair repeat rest right rise run same saturday save saving say second see
  september service set she shift shop shopping short should show simple since site slow small smart so solution some
  something soon spend spending spent start stay still stop store such sunday super supermarket supply sure take target
  tax tell than thank that the their them then there these they thing think this those three through thursday time tip
  tired to today together toll tomorrow too tool top total track train transport travel trip try tuesday two under
  until up us use usual value van very wage want was water way we wednesday week weekday weekend weekly well went were
  what when where which while who why will with without work worker worse worst worth would year yes yesterday yet you
  your`.split(/\s+/),
);

const ENDINGS = [
  [/s$/, ''],
  [/ies$/, 'y'],
  [/(ed|ing)$/, ''],
  [/(ed|ing)$/, 'e'],
];

/** `word` is in lower case. A single letter or a bare number tells nothing either. */
export const isEveryday = (word) =>
  /^([a-z]|\d+)$/.test(word) ||
  WORDS.has(word) ||
  ENDINGS.some(([ending, stem]) => WORDS.has(word.replace(ending, stem)) && word.length > 4);
