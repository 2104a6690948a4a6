import scenarios from '../../e2e/scenarios/practice.mjs';
import { runScenarios } from '../support/openApp';

runScenarios(scenarios);
