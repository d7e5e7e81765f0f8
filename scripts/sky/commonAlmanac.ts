import { SixtyCycle, Taboo } from 'tyme4ts';

import type { ActivityId } from '../../src/core/almanac/activities';
import { type Opinion, packOpinions } from '../../src/core/almanac/opinions';

/** What common almanacs call each of our activities, as tyme4ts writes it. */
// prettier-ignore
export const COMMON_NAMES: Record<ActivityId, string> = {
  wedding: '嫁娶', move_house: '移徙 入宅', travel: '出行', open_business: '开市',
  sign_contract: '立券 交易', engagement: '纳采', take_office: '赴任', start_study: '入学',
  meet_friends: '会亲友', build_break_ground: '动土', burial: '安葬', haircut: '理发',
  house_cleaning: '扫舍', receive_wealth: '纳财', planting: '栽种', agree_marriage: '订盟',
  place_bed: '安床', prayer: '祈福', sacrifice: '祭祀', pray_for_children: '求嗣',
  add_household_member: '进人口', cleansing: '解除', medical: '求医 治病', tailoring: '裁衣',
  raise_beam: '上梁 竖柱', acquire_animals: '纳畜', demolition: '破屋 坏垣', dig_grave: '破土',
};

const BLANKET_BANS = ['诸事不宜', '馀事勿取'];

export function opinionOf(activityId: ActivityId, suits: Taboo[], avoids: Taboo[]): Opinion {
  const names = COMMON_NAMES[activityId].split(' ');
  const has = (list: Taboo[], sought: string[]) =>
    list.some((entry) => sought.includes(entry.getName()));
  if (has(avoids, names)) return 'forbids';
  if (has(suits, names)) return 'allows';
  return has([...suits, ...avoids], BLANKET_BANS) ? 'forbidsMost' : 'silent';
}

/** The lists depend on the month's branch and the day's pillar alone, so 720 cells hold them all. */
export function computeCommonAlmanac() {
  const cells = Array.from({ length: 12 * 60 }, (_, cell) => {
    const month = SixtyCycle.fromIndex(Math.floor(cell / 60) + 2);
    const day = SixtyCycle.fromIndex(cell % 60);
    return [Taboo.getDayRecommends(month, day), Taboo.getDayAvoids(month, day)] as const;
  });
  return Object.fromEntries(
    (Object.keys(COMMON_NAMES) as ActivityId[]).map((id) => [
      id,
      packOpinions(cells.map((lists) => opinionOf(id, ...lists))),
    ]),
  );
}
