import { about, tips } from './about';
import { home, deletion } from './home';
import { common, crash } from './shell';
import { word } from './word';
import { workspace, ruby } from './workspace';

export const strings = { common, home, deletion, workspace, ruby, word, about, tips, crash };
