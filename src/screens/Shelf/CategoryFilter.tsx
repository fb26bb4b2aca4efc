import type { ReactElement } from 'react';
import { memo, useState } from 'react';
import { CategorySheet } from '@/components/CategorySheet';
import { Chip } from '@/components/Chip';
import type { CategoryKey } from '@/utils/domain/product';
import type { ShelfFilter } from '@/utils/domain/shelf';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  category: CategoryKey | null;
  iconOnly: boolean;
  onChange: (change: Partial<ShelfFilter>) => void;
}

export const CategoryFilter = memo(function CategoryFilter({
  category,
  iconOnly,
  onChange,
}: Props): ReactElement {
  const t = useStrings();
  const [isChoosing, setIsChoosing] = useState(false);
  return (
    <>
      <Chip
        label={category ? t.categories[category] : t.shelf.allCategories}
        hint={t.shelf.categoryFilter}
        icon={iconOnly ? 'filter-variant' : 'chevron-down'}
        iconOnly={iconOnly}
        selected={category !== null}
        onPress={() => setIsChoosing(true)}
      />
      {isChoosing && (
        <CategorySheet
          title={t.shelf.categoryFilter}
          anyLabel={t.shelf.allCategories}
          selected={category}
          onSelect={chosen => onChange({ category: chosen })}
          onClose={() => setIsChoosing(false)}
        />
      )}
    </>
  );
});
