import { sumBy } from 'es-toolkit/math';

import type { Dictionary } from '../dictionary/contract';
import { NEUTRAL_TONE, toneOf, withoutToneMarks } from './toneMarks';

/** Added to each count, so that a reading which Unihan never met is still possible. */
const PRIOR_COUNT = 2;
/** The other readings' share of a character's uses at which its first reading is in doubt. */
const DOUBTFUL_SHARE = 0.015;

/** Words whose other readings are rare or optional where they stand as a word, which Unihan's counts cannot show. */
const SELDOM_OTHERWISE = new Set(
  [
    '了 都 要 还 着 给 好 将 更 难 喝 几 片 发 汤 号 相 强 趟 胖 扛 夫 浅 番 歪 通 臭 称 行 角 页 侧 症 妻 赚',
    '谁 见 场 少 分 累 咋 华 菲 扫 耶 乐 率 脏 攒 姆 岗 恶 埋 尽 答 冯 俊 贾 尿 降 莎 艾 娜 夹 祭 甚 侯 血 遂',
    '杠 哑 壳 秤 假 涨 吐 漂 晃 薄 媛 仔 爪 拽 猫 刷 嘎 噌 揣 咖 哗 嚼 蹬 眯 翘 搂 喷 熬 削 剥 挣 屏 笼 拾 虾',
    '到了 结果 好吃 便宜 不了 当时 都会 中的 当年 得到 教学 好玩 穿着 当天 当晚 当日 当夜 当月 长得 打的 教授',
    '恶心 美的 重点 尽快 尽量 尽可能 好事 高中 得了 睡着 转动 转向 转头 冲着 还给 知了',
    '找着 呱呱 长长 难得 得出 应付 船长 看中 空地 分量 温和 好处 大夫 明朝 粒子 花儿 看好 泄露 饮水 下载 播种',
    '落下 见得 口角 好学 省事 字帖 中意 一晃 倒数 数数 大汗 地滑 为人 猜着 过得 说中 考中 抽中 奔向 大王',
    '每只 花都 笼子 卷子 长叶 照得 分得 总长 所长 出息 结实 口音 摆设 裁缝 铺盖 电线杆 脊梁 单子',
  ].flatMap((row) => row.split(' ')),
);

/** Whether two readings differ only where one of them has a neutral tone: dōng xi and dōng xī. */
function differOnlyInStress(a: string, b: string): boolean {
  const others = b.split(' ');
  return (
    withoutToneMarks(a) === withoutToneMarks(b) &&
    a.split(' ').every((syllable, position) => {
      const tones = [toneOf(syllable), toneOf(others[position] ?? '')];
      return tones[0] === tones[1] || tones.includes(NEUTRAL_TONE);
    })
  );
}

/** Whether the first of a word's `readings` may really be wrong, where no rule says which is meant. */
export function isDoubtfulWithoutContext(text: string, readings: string[], dictionary: Dictionary): boolean {
  if (SELDOM_OTHERWISE.has(text)) return false;
  const [first = '', ...others] = readings.map((reading) => reading.toLowerCase());
  const counts = dictionary.readingCountsOf(text);
  const weightOf = (reading: string): number => (counts[reading] ?? 0) + PRIOR_COUNT;
  const areCommon = (rivals: string[]): boolean => {
    const weight = sumBy(rivals, weightOf);
    return weight / (weight + weightOf(first)) >= DOUBTFUL_SHARE;
  };
  // Comparing tones is slow, and the first test already clears the commonest words. 得 as de is another word than dé.
  return (
    areCommon(others) &&
    areCommon(others.filter((other) => text === '得' || !differOnlyInStress(first, other)))
  );
}
