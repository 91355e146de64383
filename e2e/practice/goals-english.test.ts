import { testGoalsIn } from './goal-suite.ts';

testGoalsIn('en');
