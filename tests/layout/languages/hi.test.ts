import { runAllScenesIn } from './allScenes';

runAllScenesIn('hi');
