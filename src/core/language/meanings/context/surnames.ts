import { COUNT, TITLE } from '../../readings/rules/vocabulary';
import type { Sense } from '../sense';
import type { Setting } from './wordInLine';

/** CC-CEDICT gives a surname to many a character that is a word before a title: 向老师, 请医生. */
const COMMON_SURNAMES = new Set(
  '王李张刘陈杨黄赵吴周徐孙马朱胡郭何高林罗郑梁谢宋唐许韩冯邓曹彭曾肖田董袁潘蒋蔡余杜叶程苏魏吕丁任沈姚卢钟姜崔谭陆范汪廖石金韦贾夏方白邹孟秦邱江尹薛段雷侯史陶黎贺顾毛郝龚邵万钱严武戴莫孔汤齐鲁华温康施洪易乔殷葛梅柳',
);

const AS_SURNAME = [`!${COUNT} _ ${TITLE}|大哥|大姐|大叔|大伯|大婶|教练|队长|将军|总|家`];
/** 小王 and 老张, but not 小马 or 老钟, which may be what they say. */
const FAMILIAR = new Set('王李张杨周孙朱胡何罗梁宋唐许韩曾余苏丁陆范夏秦史顾严');

/** A surname before a title, or after 姓, 小 or 老: 黄老师, 姓高, 小王. */
export function asSurname({ word, fitting }: Setting, senses: Sense[]): Sense | undefined {
  const surname = senses.find(({ text }) => /^(two-character )?surname /.test(text));
  const pattern =
    surname &&
    fitting([
      '姓 _ !的|名',
      ...(COMMON_SURNAMES.has(word.text) || word.text.length > 1 ? AS_SURNAME : []),
      ...(FAMILIAR.has(word.text) ? [`!${COUNT} 小|老 _`] : []),
    ]);
  return pattern ? { ...surname, chosenBy: `a surname, by ${pattern}` } : undefined;
}
