import UserRound from 'lucide-react-native/icons/user-round';
import { useTranslation } from 'react-i18next';
import { Image, StyleSheet, View } from 'react-native';
import { serverUrl } from '@/api/server-url';
import { IconCircle } from '@/components/icon';
import { Text } from '@/components/text';
import { layout } from '@/design/layout';
import { colours, radius } from '@/design/tokens';

/** A person's photo and name, with a line about them. `person` is null once their account is deleted. */
export function PersonRow({ person, detail, trailing }) {
  const { t } = useTranslation();
  return (
    <View style={layout.row}>
      {person?.photoUrl ? (
        <Image
          accessible
          aria-label={t('rides.photoOf', { name: person.displayName })}
          source={{ uri: serverUrl(person.photoUrl) }}
          style={styles.photo}
        />
      ) : (
        <IconCircle icon={UserRound} tone="violet" large />
      )}
      <View style={layout.fill}>
        <Text variant="strong">{person?.displayName ?? t('rides.deletedAccount')}</Text>
        {!!detail && (
          <Text variant="caption" tone="soft">
            {detail}
          </Text>
        )}
      </View>
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  photo: { width: 56, height: 56, borderRadius: radius.pill, backgroundColor: colours.wash },
});
