import { addSampleMenu, exportMenu, importMenu, removeSampleMenu } from './menuImport';
import { exportStock, importStock } from './stockImport';

export const importUseCases = { addSampleMenu, exportMenu, exportStock, importMenu, importStock, removeSampleMenu };
