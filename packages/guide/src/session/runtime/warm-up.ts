import { plan } from '../../planner/index.ts';
import { classify } from '../../privacy/index.ts';
import { checkScreen } from '../../scam/index.ts';
import { viewOf } from '../../screen/index.ts';
import { goalFor, type Interpreter, understand } from '../../understanding/index.ts';

const WORDS = 'send this photo to my daughter';
const MESSAGE = 'Please send the photo when you can';

/** Loads the interpreter and takes one step on a made-up screen, which builds the tables that wait until first use. */
export async function warmUp(interpreter: Interpreter): Promise<void> {
  const understood = understand(WORDS, { apps: [], language: 'en', now: new Date(0) }, interpreter);
  const node = { id: 'message', parentId: null, viewId: 'message_text', text: MESSAGE, clickable: true, bounds: null };
  const view = viewOf({ packageName: '', size: null, nodes: [node] });
  classify(view);
  checkScreen(view);
  plan({ goal: goalFor('sendPhoto', WORDS, 'en'), history: [], view, apps: [] });
  await understood;
}
