import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { PAGE_CONTENT } from '@/components/kit/Screen';
import { themedStyles } from '@/theme';
import { ProgressBar } from '../transfer/ProgressBar';

/** Takes the splash screen's place while an earlier release's records are brought to today's stored format. */
export function UpgradeScreen({ fraction }: { fraction: number }): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View style={styles.page}>
      <View style={PAGE_CONTENT}>
        <ProgressBar label={t('app.upgrading')} fraction={fraction} />
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  page: { flex: 1, justifyContent: 'center', backgroundColor: colors.page },
}));
