import scenarios from '../../e2e/scenarios/corrections.mjs';
import { runScenarios } from '../support/openApp';

runScenarios(scenarios);
