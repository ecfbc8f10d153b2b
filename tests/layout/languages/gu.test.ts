import { runAllScenesIn } from './allScenes';

runAllScenesIn('gu');
