import { realDictionary } from '../../../tests/support/realDictionary';
import { tokenizeLine } from '../segmentation/tokenize';

function shown(text, barConfidence) {
  const line = Array.from(text, (character) => ({
    text: character,
    confidence: '一—'.includes(character) ? barConfidence : 0.99,
    highlighted: true,
  }));
  const tokens = tokenizeLine(line, realDictionary());
  return tokens.map((token) => token.text).join('');
}

test.each([
  ['我们—起去', 0.8, '我们一起去'],
  ['请等—下', 0.52, '请等一下'],
  ['请等一下', 0.53, '请等一下'],
  ['万—下雨', 0.7, '万一下雨'],
  ['第—课', 0.7, '第一课'],
  ['请等一下', 0.3, '请等\uFFFD下'],
  ['北京—上海', 0.7, '北京—上海'],
  ['北京—天津', 0.7, '北京—天津'],
  ['周一—周五', 0.7, '周一—周五'],
  ['熊猫——起', 0.7, '熊猫——起'],
  ['3万—5万', 0.7, '3万—5万'],
])('%s with a bar at %s shows as %s', (text, confidence, expected) => {
  expect(shown(text, confidence)).toBe(expected);
});
