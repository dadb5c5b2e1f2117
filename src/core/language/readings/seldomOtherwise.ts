/**
 * Words whose other readings are rare or optional wherever they stand as a word, so that the first is not in doubt.
 * Unihan cannot show this: it counts a character inside compounds too, and does not count longer words.
 */
export const SELDOM_OTHERWISE = new Set(
  [
    '的 和 说 这 那 看 吗 呢 吧 没 把 会',
    '了 都 要 还 着 给 好 将 更 难 喝 几 片 发 汤 号 趟 胖 扛 夫 浅 歪 通 臭 称 行 页 侧 症 妻',
    '赚 谁 见 场 少 分 累 咋 华 菲 扫 耶 脏 答 冯 俊 贾 尿 娜 祭 甚 血 杠 哑 壳 秤 拽 刷 噌 哗',
    '挣 著 莎 拾 尺 乙 汗 凉 乘 角 淋 混 挡 驮 荷 雀 柜 蹲 圣 榜 瀑 档 扁 仆 茄 搁 喷 隆 隐 绰 络 掺 逮 熨',
    '禁用 猜中 踢中 相中 疏散 罢了 鱼儿 虫儿 船儿 猴儿 卡住 空心 转车 倒车 横行 散落 失调 出血 较差',
    '到了 结果 好吃 便宜 不了 当时 都会 中的 当年 得到 教学 好玩 穿着 当天 当晚 当日 当夜 当月',
    '挑刺 撒下 涨满 长得 打的 教授 恶心 重点 尽快 尽量 尽可能 好事 高中 得了 睡着 转动 转向 转头 冲着 还给 找着',
    '呱呱 长长 难得 得出 应付 船长 看中 空地 分量 温和 好处 大夫 明朝 粒子 花儿 看好 泄露 饮水',
    '下载 播种 见得 口角 省事 字帖 中意 一晃 倒数 数数 大汗 地滑 为人 猜着 过得 说中 考中 抽中',
    '奔向 大王 每只 笼子 卷子 照得 总长 出息 结实 口音 摆设 裁缝 铺盖 电线杆 脊梁 单子 长牙',
  ].flatMap((row) => row.split(' ')),
);
