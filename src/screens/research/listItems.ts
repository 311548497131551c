import { getRank, type Group, groupByLaunchMonth } from '@/domain/catalogGroups';
import type { Model } from '@/services/api/catalogApi';

export type ListItem =
  | { type: 'featured' | 'row'; key: string; model: Model; rank?: number }
  | { type: 'month'; key: string; month: string | null; modelCount: number }
  | { type: 'grid'; key: string; models: Model[] };

/** Upcoming is a two-column grid under month headings; a ranked group features its first model. */
export function buildListItems(models: Model[], group: Group, currentDate: string): ListItem[] {
  if (group !== 'upcoming') {
    return models.map((model) => {
      const rank = getRank(model, group) ?? undefined;
      return { type: rank === 1 ? 'featured' : 'row', key: model.id, model, rank };
    });
  }
  return groupByLaunchMonth(models, currentDate).flatMap(({ month, models: monthModels }) => [
    { type: 'month', key: `month:${month}`, month, modelCount: monthModels.length },
    ...buildGridRows(monthModels),
  ]);
}

/** Two models a row. Of an odd number, the first has a row to itself, so that no row has a gap. */
function buildGridRows(models: Model[]): ListItem[] {
  return models.flatMap((model, index) => {
    const isRowEnd = (models.length - index) % 2 === 1;
    const rowModels = models.slice(Math.max(index - 1, 0), index + 1);
    return isRowEnd ? { type: 'grid', key: `grid:${model.id}`, models: rowModels } : [];
  });
}
