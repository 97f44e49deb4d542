export { Glances } from './glances';
export { LevelAlertsSetting } from './level-alerts-setting';
export { hearGlancePushes } from './pushes';
