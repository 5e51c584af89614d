import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ScrollView } from 'react-native';

import { FloatingAdd, useListPadding } from '@/components/ui/controls/floating-add';
import { Group, GroupRow } from '@/components/ui/display/group';
import { links } from '@/components/ui/navigation/links';
import { Loaded } from '@/components/ui/display/loaded';
import { Page } from '@/components/ui/navigation/page';
import { useCategories } from '@/hooks/use-categories';

const edit = (id?: string): void => router.navigate(links.categoryEditor(id));

export function CategoriesScreen(): ReactElement {
  const padding = useListPadding();
  return (
    <Page title="Categories" parent="/settings">
      <Loaded from={[useCategories()]}>
        {(categories) => (
          <ScrollView contentContainerStyle={padding}>
            <Group footer="All trips share these categories.">
              {categories.map(({ id, name, icon }) => (
                <GroupRow key={id} showsChevron icon={icon} label={name} onPress={() => edit(id)} />
              ))}
            </Group>
          </ScrollView>
        )}
      </Loaded>
      <FloatingAdd label="Add category" onPress={edit} />
    </Page>
  );
}
