import Constants from 'expo-constants';
import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Card } from '@/design/components/Card';
import { Copy } from '@/design/components/Copy';
import { TopBar } from '@/design/components/TopBar';
import { pageColumn, space } from '@/design/metrics';
import { TipJar } from '@/features/tips/TipJar';
import { strings } from '@/i18n/en';
import licences from '../../../assets/generated/licences.json';
import { LicenceTexts } from './LicenceTexts';
import { PinyinSizePicker } from './PinyinSizePicker';

export function AboutScreen(): ReactElement {
  const insets = useSafeAreaInsets();
  const { about } = strings;
  return (
    <View style={[styles.page, { paddingTop: insets.top }]}>
      <TopBar title={about.title} backLabel={strings.common.back} onBack={() => router.dismissTo('/')} />
      <ScrollView contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + space.xxl }]}>
        <Section title={about.size}>
          <PinyinSizePicker />
        </Section>
        <Section title={about.dictionary}>
          <Copy>{about.attribution}</Copy>
          <Copy>{about.licenceNotice}</Copy>
          <Copy>{about.changes}</Copy>
          <LicenceTexts licences={licences.dictionary} />
        </Section>
        <Section title={about.privacy}>
          <Copy>{about.privacyStatement}</Copy>
        </Section>
        <Section title={strings.tips.title}>
          <TipJar />
        </Section>
        <Section title={about.credits}>
          {about.creditList.map((credit) => (
            <Copy key={credit}>{credit}</Copy>
          ))}
          <LicenceTexts licences={licences.others} />
        </Section>
        <Copy kind="caption" color="secondaryText" centered>
          {about.version(Constants.expoConfig?.version ?? '')}
        </Copy>
      </ScrollView>
    </View>
  );
}

function Section({ title, children }: { title: string; children: ReactNode }): ReactElement {
  return (
    <Card>
      <Copy kind="title" role="heading">
        {title}
      </Copy>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1 },
  content: { ...pageColumn, gap: space.md, paddingHorizontal: space.lg, paddingTop: space.xs },
});
