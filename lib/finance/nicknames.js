import { memoize } from 'es-toolkit';

/** Given names with their everyday forms. A mere beginning is not one: PAUL is not PAULA. */
const FORMAL_NAMES = {
  ALBERT: 'AL BERT',
  ALEXANDER: 'ALEX',
  ANDREW: 'ANDY DREW',
  ANTHONY: 'TONY',
  ARTHUR: 'ART',
  BARBARA: 'BARB',
  BENJAMIN: 'BEN',
  BERNARD: 'BERNIE',
  BRADLEY: 'BRAD',
  CATHERINE: 'CATHY KATE KATIE',
  CHARLES: 'CHARLIE CHIP CHUCK',
  CHRISTOPHER: 'CHRIS',
  CYNTHIA: 'CINDY',
  DANIEL: 'DAN DANNY',
  DAVID: 'DAVE',
  DEBORAH: 'DEB DEBBIE',
  DONALD: 'DON DONNIE',
  DOUGLAS: 'DOUG',
  EDWARD: 'ED EDDIE NED TED',
  ELIZABETH: 'BETH BETSY BETTY LIZ LIZZIE',
  EUGENE: 'GENE',
  FRANCIS: 'FRANK',
  FREDERICK: 'FRED',
  GABRIEL: 'GABE',
  GERALD: 'GERRY JERRY',
  GREGORY: 'GREG',
  HAROLD: 'HAL HARRY',
  HENRY: 'HANK HARRY',
  JACOB: 'JAKE',
  JACQUELINE: 'JACKIE JACKY',
  JAMES: 'JAMIE JIM JIMMY',
  JEFFREY: 'JEFF',
  JENNIFER: 'JEN JENNY',
  JERROLD: 'JERRY',
  JOHN: 'JACK JOHNNY',
  JONATHAN: 'JON',
  JOSEPH: 'JOE JOEY',
  JOSHUA: 'JOSH',
  KATHERINE: 'KATE KATHY KATIE',
  KATHLEEN: 'KATE KATHY KATIE',
  KENNETH: 'KEN KENNY',
  KIMBERLY: 'KIM',
  LAWRENCE: 'LARRY',
  MARGARET: 'MAGGIE MARGE MEG PEGGY',
  MATTHEW: 'MATT',
  MICHAEL: 'MICK MICKEY MIKE',
  NATHAN: 'NATE',
  NATHANIEL: 'NATE',
  NICHOLAS: 'NICK',
  PAMELA: 'PAM',
  PATRICIA: 'PATTY TRISH',
  PETER: 'PETE',
  PHILIP: 'PHIL',
  PHILLIP: 'PHIL',
  RANDALL: 'RANDY',
  RAYMOND: 'RAY',
  REBECCA: 'BECCA BECKY',
  RICHARD: 'DICK RICH RICK RICKY',
  ROBERT: 'BOB BOBBY ROB',
  RONALD: 'RON RONNIE RONNY',
  RUSSELL: 'RUSS',
  SAMUEL: 'SAM',
  STANLEY: 'STAN',
  STEPHEN: 'STEVE',
  STEVEN: 'STEVE',
  SUSAN: 'SUE SUSIE',
  THEODORE: 'TED',
  THOMAS: 'TOM TOMMY',
  TIMOTHY: 'TIM',
  WALTER: 'WALT',
  WILLIAM: 'BILL BILLY WILL',
  ZACHARY: 'ZACH ZACK',
};

const FAMILIES = Object.entries(FORMAL_NAMES).map(([formal, forms]) => [
  formal,
  ...forms.split(' '),
]);

const familiesOf = memoize((name) => FAMILIES.filter((family) => family.includes(name)));

/** Whether one of two given names is an everyday form of the other. */
export const areSameName = (a, b) =>
  a !== b && familiesOf(a).some((family) => family.includes(b) && [a, b].includes(family[0]));

/** Whether two given names are the same, or forms of the same: BOB and BOBBY, not EDWARD and THEODORE. */
export const areFormsOfOne = (a, b) =>
  a === b || familiesOf(a).some((family) => family.includes(b));

/** Every name that any chain of everyday forms leads to from this one, from A to Z. */
export const relatedNames = memoize((name) => {
  const names = new Set([name]);
  for (const next of names) for (const form of familiesOf(next).flat()) names.add(form);
  return [...names].sort();
});
