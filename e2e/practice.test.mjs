import scenarios from './scenarios/practice.mjs';
import { runScenarios } from './support/openApp.mjs';

runScenarios(scenarios);
