import {replaceCamera} from './lens';
import {pause, type Phone, typeInto, visible, waitFor} from './phone';

const VERDICT = '[data-testid^=verdict-]';
const POST_BUTTON = '[data-testid=open-posts]';
/** The scanner takes a code that comes back sooner than this for one that never left its view. */
const OUT_OF_VIEW_MS = 2000;
/** A verdict stays at least this long before the next press takes its place. */
const SHOW_VERDICT_MS = 700;

interface Guard {
  /** Holds a picture before the camera until it has its verdict. `subject` says which presses show the same code. */
  scan(subject: string, draw: () => Promise<CanvasImageSource>): Promise<void>;
  takePost(zone: string | undefined): Promise<void>;
  lookUp(query: string): Promise<void>;
}

/** Works the guard's phone as a person would: through its camera and its buttons. */
export const controlGuard = (phone: Phone): Guard => {
  const holdUp = replaceCamera(phone);
  let last = {subject: '', leftAtMs: 0};

  const openScanner = async (): Promise<void> => {
    // On each of the guard's other screens, the first button goes back.
    for (let depth = 0; depth < 3 && visible(phone, POST_BUTTON).length === 0; depth++) {
      visible(phone, '[role=button]')[0]?.click();
      await pause(100);
    }
    await waitFor(phone, POST_BUTTON);
  };

  return {
    async scan(subject, draw) {
      await openScanner();
      if (subject === last.subject) await pause(last.leftAtMs + OUT_OF_VIEW_MS - performance.now());
      const [before] = visible(phone, VERDICT);
      holdUp(await draw());
      await waitFor(phone, VERDICT, verdict => verdict !== before).finally(() => holdUp());
      last = {subject, leftAtMs: performance.now()};
      await pause(SHOW_VERDICT_MS);
    },
    async takePost(zone) {
      await openScanner();
      visible(phone, POST_BUTTON)[0]?.click();
      // The first choice is "No post".
      (await waitFor(phone, '[role=radio]', choice => zone === undefined || choice.textContent === zone)).click();
      await waitFor(phone, POST_BUTTON);
    },
    async lookUp(query) {
      await openScanner();
      visible(phone, '[data-testid=open-lookup]')[0]?.click();
      const field = await waitFor(phone, '[data-testid=lookup-query]');
      typeInto(phone, field, query);
      field.dispatchEvent(new phone.KeyboardEvent('keydown', {key: 'Enter', bubbles: true}));
      await waitFor(phone, '[data-testid^=card-], [role=alert]');
      await pause(SHOW_VERDICT_MS);
    },
  };
};
