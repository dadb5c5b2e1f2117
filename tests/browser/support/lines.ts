import { tokenizeText } from '@/core/language/tokenize';
import { realDictionary } from '../../support/realDictionary';
import { straight } from './AppDriver';

export const LONG_LINE =
  '“春天来了，小草绿了。”老师说：“同学们，我们一起去公园看花、放风筝，好不好？”大家（除了小明）都高兴地回答：“好！”于是《春游日记》就这样开始了；后来，每个人都写得很长。';

export const tokensOf = (text) => tokenizeText(text, realDictionary());

/** A stroke across the stored photo. */
export const levelAt = (y) => straight({ x: 100, y }, { x: 1050, y });
