import { type Language, MAX_GOAL_CHARACTERS } from '@phone-guide/protocol';
import { observable, runInAction } from 'mobx';
import { answerOf, commandOf, type Intent, type Understanding, understand } from '../language/index.ts';
import type { InstalledApp } from '../screen/types.ts';
import { askFamily } from '../teacher/family-note.ts';
import { answerAboutScreen, type ScreenQuestion } from '../teacher/questions.ts';
import { isoDate } from '../teacher/reminder-words.ts';
import { useTool } from '../teacher/tools.ts';
import { wordsOf } from '../text/index.ts';
import type { Context } from './context.ts';
import type { Choices } from './cue.ts';
import { SAY } from './phrases.ts';
import type { Recollection } from './ports.ts';
import { helpAfterScam } from './scam-alert.ts';
import type { Brief } from './task/journal.ts';
import { Task } from './task/task.ts';

const ADDING_WORDS = new Set(['too', 'also', 'add', 'and', 'bhi', 'aur', 'भी', 'और']);
const QUESTIONS: Intent[] = ['check', 'explain', 'safe', 'lost', 'repeat'];
const NOTHING_KNOWN: Recollection = {
  routes: [],
  people: {},
  skills: [],
  shoppingList: null,
  notes: [],
  reminders: [],
};

/** Decides what the learner's words are for: an answer, the teacher, the running task or a new one. */
export class Dispatcher {
  apps: InstalledApp[] = [];
  private readonly context: Context;
  private readonly latestTask = observable.box<Task | null>(null, { deep: false });

  constructor(context: Context) {
    this.context = context;
  }

  /** The running task, or else the last one. */
  get latest(): Task | null {
    return this.latestTask.get();
  }

  get task(): Task | null {
    return this.latest?.isOver === false ? this.latest : null;
  }

  take(text: string, isFromFamily: boolean): void {
    const { context } = this;
    context.nextTurn();
    if (text === '') context.tell({ say: [SAY.holdToTalk] });
    else if (text.length > MAX_GOAL_CHARACTERS) context.tell({ say: [SAY.tooLong] });
    else this.withApps(() => (isFromFamily ? this.takeFromFamily(text) : this.route(text)));
  }

  /** Listing the apps is slow on a cheap phone, so it is done ahead of a request. */
  loadApps(): void {
    const ignore = (): void => undefined;
    this.withApps(ignore, ignore);
  }

  stop(): void {
    this.context.nextTurn();
    this.task?.end('stopped');
    this.context.stage.clear();
  }

  /** Answers a tap on the talk chip. */
  invite(): void {
    const { context, task } = this;
    const type = context.opener('type');
    const { cue } = context.stage;
    if (task?.isAlerting) this.insist();
    else if (cue?.hear || (!task && cue?.choices?.yes)) context.stage.repeat(SAY.holdToTalk);
    else if (task) context.tell({ say: [SAY.whatElse], choices: { type }, hear: (text) => task.addOn([text]) });
    else context.tell({ say: [SAY.holdToTalk], choices: { type, ...this.questions() } });
  }

  offerHelp(): void {
    const choices: Choices = {
      check: () => this.reassure(),
      ...this.questions(),
      goHome: () => this.goHome(),
      askFamily: () => askFamily(this.context, this.task?.journal),
    };
    this.context.tell({ say: [SAY.howCanIHelp], choices });
  }

  private withApps(then: () => void, otherwise?: () => void): void {
    const keep = (apps: InstalledApp[]): void => {
      this.apps = apps;
      then();
    };
    this.context.when(this.context.ports.device.installedApps(), keep, otherwise);
  }

  private route(text: string): void {
    const { context, task } = this;
    const { stage } = context;
    const request = understand(text, this.apps, stage.language);
    const command = commandOf(text, isoDate(context.ports.device.now()));
    // "Am I doing it right?" ends like a yes, and must not be taken for one.
    const isBareAnswer = answerOf(text) !== null && !QUESTIONS.includes(request.intent);
    if (isBareAnswer && stage.answer(text)) return;
    if (request.intent === 'stop') return this.stop();
    if ((isBareAnswer || request.intent === 'repeat') && stage.cue && !task?.isAlerting) return stage.repeat();
    if (!task) stage.language = request.language;
    if (command?.kind === 'askFamily') return askFamily(context, task?.journal);
    if (command?.kind === 'scammed') return helpAfterScam(context);
    if (task?.isAlerting) return this.insist();
    if (command) return command.kind === 'readAloud' ? this.ask('readAloud') : useTool(context, command);
    if (request.intent === 'explain' || request.intent === 'safe') return this.ask(request.intent);
    if (isBareAnswer || request.intent === 'check' || request.intent === 'repeat') return this.reassure();
    if (request.intent === 'lost') return this.rescue();
    if (stage.cue?.hear) return stage.cue.hear(text);
    this.takeGoal(text, request);
  }

  private takeGoal(goal: string, request: Understanding): void {
    const { task } = this;
    const newTask = (): void => this.begin({ ...aimOf(goal, request), isFromFamily: false }, request.language);
    if (!task || request.intent === 'open' || task.journal.progress.state === 'error') return newTask();
    const addOn = (): void => task.addOn([goal]);
    if (wordsOf(goal).some((word) => ADDING_WORDS.has(word))) return addOn();
    this.context.tell({ say: [SAY.addOrNew], choices: { addOn, newTask } });
  }

  private takeFromFamily(goal: string): void {
    const { language } = this.context.ports.settings();
    if (this.task?.isAlerting) this.insist();
    else this.begin({ ...aimOf(goal, understand(goal, this.apps, language)), isFromFamily: true }, language);
  }

  private begin(aim: Omit<Brief, 'apps' | 'recollection'>, language: Language): void {
    const { context } = this;
    this.stop();
    context.stage.language = language;
    const start = (recollection: Recollection): void => {
      const task = new Task(context, { ...aim, apps: this.apps, recollection });
      runInAction(() => {
        this.latestTask.set(task);
        context.forgetSent();
      });
      task.start();
    };
    // Guidance needs no memory, so it goes on if the database cannot be read.
    context.when(context.ports.memory.recall(), start, () => start({ ...NOTHING_KNOWN }));
  }

  /** Nothing gets past a scam alert but its own buttons and Stop. */
  private insist(): void {
    const { stage } = this.context;
    stage.dropAside();
    stage.draw();
    stage.repeat(SAY.thisFirst);
  }

  private ask(question: ScreenQuestion): void {
    const { task } = this;
    const setting = { isWatched: task?.isWatching ?? false, dismissed: task?.dismissed };
    this.withApps(() => answerAboutScreen(this.context, question, { ...setting, apps: this.apps }));
  }

  private reassure(): void {
    if (this.task) this.task.reassure();
    else this.context.tell({ say: [SAY.noTask] });
  }

  private rescue(): void {
    if (this.task) this.task.replan(SAY.doNotWorry);
    else this.goHome();
  }

  private goHome(): void {
    const { language } = this.context.stage;
    this.begin({ goal: SAY.goHomeGoal[language], destination: { kind: 'home' }, isFromFamily: false }, language);
  }

  private questions(): Choices {
    return {
      explain: () => this.ask('explain'),
      readAloud: () => this.ask('readAloud'),
      safe: () => this.ask('safe'),
      lost: () => this.rescue(),
    };
  }
}

function aimOf(goal: string, { intent, packageName }: Understanding): Pick<Brief, 'goal' | 'destination'> {
  return { goal, destination: intent === 'open' ? { kind: 'open', packageName } : null };
}
