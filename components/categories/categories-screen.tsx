import { t } from '@lingui/core/macro';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { AddBar, AddButton } from '@/components/ui/controls/add-bar';
import { TouchableCard } from '@/components/ui/display/card';
import { Icon } from '@/components/ui/display/icon';
import { List } from '@/components/ui/display/list';
import { Loaded } from '@/components/ui/display/loaded';
import { Text } from '@/components/ui/display/text';
import { links } from '@/components/ui/navigation/links';
import { Page } from '@/components/ui/navigation/page';
import { layout, SPACE, useCramped } from '@/components/ui/theme';
import type { Category } from '@/libs/records';

import { CategoryBadge } from './category-badge';
import { useShownCategories } from './category-names';

const edit = (id?: string): void => router.navigate(links.categoryEditor(id));

function CategoryRow({ category }: { category: Category }): ReactElement {
  const cramped = useCramped();
  return (
    <TouchableCard onPress={() => edit(category.id)} style={styles.row}>
      <CategoryBadge category={category} />
      <Text kind="row" style={layout.fill}>
        {category.name}
      </Text>
      {!cramped && <Icon name="chevron-right" size={18} />}
    </TouchableCard>
  );
}

export function CategoriesScreen(): ReactElement {
  return (
    <Page title={t`Categories`} subtitle={t`Shared by all trips`} parent="/settings">
      <Loaded from={[useShownCategories()]}>
        {(categories) => (
          <List
            data={categories}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => <CategoryRow category={item} />}
            contentContainerStyle={styles.list}
          />
        )}
      </Loaded>
      <AddBar>
        <AddButton label={t`Add category`} caption={t`Add category`} onPress={edit} />
      </AddBar>
    </Page>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACE.gutter, paddingTop: SPACE.tight },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.inset,
    marginBottom: SPACE.chip,
    paddingVertical: SPACE.card,
  },
});
