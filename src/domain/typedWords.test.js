import assert from 'node:assert/strict';
import { it } from 'node:test';
import { withoutNumbers } from './coach/privacy.js';
import { readDate, readHours, readKilometres, readMinutes, readMoney, readTime } from './typed.js';

function reads(read, cases) {
  const outcomes = Object.keys(cases).map((text) => [text, read(text).value ?? read(text).error]);
  assert.deepEqual(Object.fromEntries(outcomes), cases);
}

it('reads times in Vietnamese, with accents or none', () => {
  reads(readTime, {
    '5h sáng': '05:00',
    '5h sang': '05:00',
    '5 giờ chiều': '17:00',
    '5h30p': '05:30',
    '5g30p chiều': '17:30',
    '7 giờ 15 phút tối': '19:15',
    '6 rưỡi sáng': '06:30',
    '12h trưa': '12:00',
    '1h trưa': '13:00',
    '11h đêm': '23:00',
    '12h đêm': '00:00',
    '2h đêm': '02:00',
    '17h chiều': '17:00',
    'nửa đêm': '00:00',
    '17h sáng': 'timeImpossible',
    sáng: 'timeUnreadable',
    '5h sáng chiều': 'timeUnreadable',
  });
});

it('reads times in Chinese', () => {
  reads(readTime, {
    上午5点: '05:00',
    下午五点半: '17:30',
    '晚上１０：３０': '22:30',
    晚上12点: '00:00',
    凌晨两点: '02:00',
    半夜1点: '01:00',
    中午十二点一刻: '12:15',
    '17点45分': '17:45',
    十三点: 'timeAmbiguous',
    八点二十五: 'timeUnreadable',
  });
});

it('reads times in Nepali', () => {
  reads(readTime, {
    'बिहान ५ बजे': '05:00',
    'साँझ ५:३० बजे': '17:30',
    'बेलुका साढे ६ बजे': '18:30',
    'दिउँसो डेढ बजे': '13:30',
    'राति १२ बजे': '00:00',
    'राति २ बजे': '02:00',
    'बिहानको ९ बजेर १५ मिनेट': '09:15',
    'पौने ५': 'timeUnreadable',
  });
});

it('reads dates', () => {
  reads((text) => readDate(text, '2027-01-06'), {
    'ngày 9 tháng 2 năm 2027': '2027-02-09',
    'Thứ Năm, 7/1': '2027-01-07',
    'T7 9/1/2027': '2027-01-09',
    'hom qua': '2027-01-05',
    'ngày mai': '2027-01-07',
    'thứ năm': 'dateUnreadable',
    '2027年2月9日 周二': '2027-02-09',
    '2月9号': '2027-02-09',
    '2月30日': 'dateImpossible',
    明天: '2027-01-07',
    'शनिबार ९ जनवरी २०२७': '2027-01-09',
    'फेब्रुअरी ९': '2027-02-09',
    भोलि: '2027-01-07',
    '९ माघ': 'dateUnreadable',
  });
});

it('reads lengths of time, amounts and distances', () => {
  reads(readMinutes, { '30 phút': 30, '1 tiếng rưỡi': 90, 半小时: 30, 一个半小时: 90, '३० मिनेट': 30, 'डेढ घण्टा': 90 });
  reads(readHours, { '37 giờ 30 phút': 2250, '37.5小时': 2250, 半小时: 30, 'साढे ७ घण्टा': 450 });
  reads(readMoney, { '32,5 đô': 3250, '30澳元': 3000, '३० डलर': 3000, '30000đ': 'moneyUnreadable' });
  reads(readKilometres, { '12 cây số': 12_000, '12.5公里': 12_500, '१२ किमि': 12_000 });
});

it('hides a number that is spelt out from the coach', () => {
  for (const spelt of ['một hai ba bốn năm sáu bảy', '一二三四五六七八', 'एक दुई तीन चार पाँच छ सात']) {
    assert.equal(withoutNumbers(`TFN ${spelt}?`), 'TFN [number]?');
  }
});
