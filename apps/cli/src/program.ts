import { MAX_SCREEN_NODES } from '@phone-guide/guide';
import { MAX_GOAL_CHARACTERS } from '@phone-guide/protocol';
import { Command } from 'commander';
import type { ShowOptions } from './commands/show.ts';
import { MAX_HISTORY_STEPS, MAX_TEXT_CHARACTERS } from './inputs.ts';
import { answerLines, MAX_LINE_CHARACTERS } from './lines.ts';

const LIMITS = `
A bad line is answered with {"id", "error"}, and the other lines as usual.
Limits: ${MAX_LINE_CHARACTERS / 1e6} MB a line, ${MAX_SCREEN_NODES} nodes a screen, ${MAX_HISTORY_STEPS} earlier steps,
${MAX_GOAL_CHARACTERS} characters a goal and ${MAX_TEXT_CHARACTERS} a text.`;

const LINE_COMMANDS = {
  plan: { about: 'the next step for {goal, history, screen, apps}', load: () => import('./commands/plan.ts') },
  screen: {
    about: 'the privacy class and scam risk of {goal, history, screen}, and what the model would get',
    load: () => import('./commands/screen.ts'),
  },
  scam: { about: 'the scam risk of {text}, with its kind and reason', load: () => import('./commands/scam.ts') },
  understand: {
    about: 'the language, intent and app of the request {text, apps}',
    load: () => import('./commands/understand.ts'),
  },
  talk: {
    about: 'how the conversation {speaks, says, knows} ends on the practice phone, and what it changes',
    load: () => import('./commands/talk.ts'),
  },
  bill: {
    about: 'the kind, amount, validity and due date in the bill {text, today}',
    load: () => import('./commands/bill.ts'),
  },
};

/** The `guide` command. Another program can mount it with `addCommand`. */
export function guideProgram(): Command {
  const program = new Command('guide')
    .description("Runs the phone's engine on recorded screens and texts, with no cloud model and no memory.")
    .addHelpText('after', LIMITS)
    .showHelpAfterError();
  for (const [name, { about, load }] of Object.entries(LINE_COMMANDS)) {
    program
      .command(name)
      .description(`JSON lines: ${about}`)
      .addHelpText('after', LIMITS)
      .action(async () => answerLines((await load()).answer, process.stdin, process.stdout));
  }
  program
    .command('show')
    .description('prints the next step on a screen file, and draws it with the cursor')
    .argument('<file>', 'a uiautomator XML dump or a JSON screen')
    .requiredOption('-g, --goal <words>', 'what the learner wants, in Hindi or English')
    .option(
      '-a, --after <label>',
      'something already tapped; repeat it for each step',
      (label, earlier: string[] = []) => [...earlier, label],
    )
    .option('-o, --out <file>', 'where to write the PNG', 'guide-step.png')
    .action(async (file: string, options: ShowOptions, command: Command) => {
      const { show } = await import('./commands/show.ts');
      await show(file, options).catch((error: Error) =>
        command.showHelpAfterError(false).error(`error: ${error.message}`),
      );
    });
  return program;
}
