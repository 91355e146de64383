import { testGoalsIn } from './goal-suite.ts';

testGoalsIn('hi');
