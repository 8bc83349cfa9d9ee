import {type NavigationProp, type RouteProp, useNavigation, useRoute} from '@react-navigation/native';
import type {ReactElement, ReactNode} from 'react';
import {View} from 'react-native';
import {PageHeader} from '../../../components/bars/PageHeader';
import {Gutter} from '../../../components/containers/Layout';
import {Screen} from '../../../components/containers/Screen';
import {Segments} from '../../../components/fields/Segments';
import {useRefetchOnFocus} from '../../../hooks/useRefetchOnFocus';
import {DESK} from '../../../hooks/useDesk';
import {refresh} from '../../../services/api/queryClient';

export type SectionRoutes = Record<string, {section?: string} | undefined>;

const refreshAll = (): Promise<unknown> => refresh(DESK);

interface Section {
  value: string;
  label: string;
  content: ReactNode;
}

/** A tab's page in sections. The route's `section` chooses one. The others stay mounted, and keep what was typed in them. */
export function SectionPage({title, sections}: {title: string; sections: [Section, ...Section[]]}): ReactElement {
  const navigation = useNavigation<NavigationProp<SectionRoutes>>();
  const chosen = useRoute<RouteProp<SectionRoutes>>().params?.section ?? sections[0].value;
  useRefetchOnFocus(refreshAll);
  return (
    <Screen wide padded={false} header={<PageHeader title={title} account />}>
      <Gutter>
        <Segments label={title} choices={sections} value={chosen} onChange={section => navigation.setParams({section})} />
      </Gutter>
      {sections.map(({value, content}) => (
        <View key={value} style={{paddingTop: 20, display: value === chosen ? 'flex' : 'none'}}>
          {content}
        </View>
      ))}
    </Screen>
  );
}
