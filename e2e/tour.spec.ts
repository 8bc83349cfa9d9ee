import {LANGUAGES} from '@badge/contract';
import {rareScreenTests} from './tour/rareScreens';
import {PICTURES, test} from './tour/fixture';
import {holderTests} from './tour/holder';
import {staffTests} from './tour/staff';

// Setting the option starts a server of the tour's own, so that no other test meets the cases that it leaves open.
test.use({serverMode: 'stand-in'});

// Arabic on the smallest phone. BADGE_TOUR=<folder> runs four languages, two widths and two sizes of text, adds the rarer screens, and saves each there.
for (const language of PICTURES ? LANGUAGES : ['ar'])
  test.describe(`tour in ${language}:`, () => {
    test.use({locale: language, reducedMotion: 'reduce'});
    holderTests();
    staffTests();
    if (PICTURES) rareScreenTests();
  });
