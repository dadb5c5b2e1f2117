import { linesOfVerse, wordOverPause } from '../readings/verse';
import type { Segment } from './contract';

/** Today's words that an old poem spells by chance, with another reading: 动如参与商. */
export const MODERN_WORDS = new Set(
  [
    '长相 长出 长得 长眼 长草 长高 长进 长个 长满 乡长 亭长 会长 君长 园长 家长 州长 师长 庭长 楼长 村长 省长 道长 船长',
    '行行 行当 行家 行数 行情 行间 行会 行尾 在行 入行 分行 各行 本行 每行 空行 车行 转行 逐行 隔行 诗行 外行 内行',
    '大难 有难 空难 海难 苦难 发难 老将 小将 少将 门将 干将 女将 中将 众将 睡觉 好觉 午觉 为了 为何 为此 为着 因为',
    '还好 还原 还回 还清 还车 还本 还手 还愿 还阳 回还 之都 大都 宁都 雾都 少时 少儿 少将',
    '三相 上相 世相 本相 月相 气相 海相 看相 真相 照相 破相 面相 色相 苦相 识相 露相 手相 命相 外相 星相 相片 相声 相机',
    '朝中 朝前 朝后 朝向 朝着 朝见 朝门 朝鲜 清朝 元朝 转轴 转去 转动 转转 空转 自转 公转 飞转 轮转 发动 发卡 发带',
    '发色 发根 发际 红发 落发 重生 重名 重光 重发 重现 重做 多重 参与 中意 中风 看中 相中 空地 空出 空余',
    '空位 空白 空闲 空座 有空 得空 留空 当天 当夜 当晚 当月 当真 当成 当作 不当 正当 定当 家当 上当 应对 应变 应时 应用',
    '相应 回应 数落 数清 数出 数九 教学 何种 多种 树种 种子 种种 尽快 尽早 尽管 尽自 过分 天分 水分 成分 露面 露头',
    '上卷 下卷 长卷 卷子 飞弹 流弹 没有 没事 没了 没过 没影 不着 点着 睡着 塞入 塞满 铁骑 衣裳 差池 落落 禁酒 前燕 卷卷 冰塞 得了 了得 称意',
  ].flatMap((row) => row.split(' ')),
);
/** The particle 得, which was still dé: 记得, 识得. */
const WORN_DE = /^[^ ]+ de$/;

const isModern = ({ text, readings }: Segment): boolean =>
  MODERN_WORDS.has(text) || (text.endsWith('得') && WORN_DE.test(readings[0]!));

/** The words of two characters that a line of old verse cannot mean: today's, and any that run over its pause. */
export function modernWordsIn(line: Segment[]): Set<Segment> {
  const verses = linesOfVerse(line);
  return new Set(
    verses.flatMap((verse) => {
      // A short modern sentence may pass for one line of verse: 狮子是丛林之王.
      const overPause = verses.length > 1 ? wordOverPause(verse) : undefined;
      return verse.filter(
        (word) => word.glyphs.length === 2 && !word.settledReading && (word === overPause || isModern(word)),
      );
    }),
  );
}
