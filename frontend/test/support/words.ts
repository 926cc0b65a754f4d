import { startI18n } from '../../src/locale/index.ts';

startI18n();
