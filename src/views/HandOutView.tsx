import { setStringAsync } from 'expo-clipboard';
import { useMemo, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, Share, StyleSheet } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { IconLine } from '~/atoms/IconLine';
import { OutlineButton } from '~/atoms/OutlineButton';
import { BottomSheet } from '~/components/BottomSheet';
import { Field } from '~/components/Field';
import { QrCode } from '~/components/QrCode';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { checkName } from '~/core/addressing/names';
import { LIMITS } from '~/core/model';
import { handOutRefusal } from '~/core/practice/hand-out';
import { handOutText } from '~/services/exercise-text';
import { CAN_SHARE, linkTo } from '~/services/links';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const Ways = ({ text }: { text: string }): ReactElement => {
  const { t } = useTranslation();
  const [copied, setCopied] = useState<boolean | null>(null);
  const link = linkTo(text);
  const copy = (what: string) => (): Promise<void> => setStringAsync(what).then(setCopied);
  // A browser rejects when its share sheet is closed.
  const share = (): Promise<unknown> => Share.share({ message: link ?? text }).catch(() => {});
  return (
    <>
      <AppText variant="compact">{t(link ? 'handOut.howLink' : 'handOut.howText')}</AppText>
      {CAN_SHARE && (
        <OutlineButton slim icon="share-variant" title={t('handOut.share')} onPress={share} />
      )}
      {link && (
        <OutlineButton
          slim
          icon="content-copy"
          title={t('handOut.copyLink')}
          onPress={copy(link)}
        />
      )}
      <OutlineButton slim icon="content-copy" title={t('handOut.copyText')} onPress={copy(text)} />
      {copied !== null && (
        <IconLine
          live
          icon={copied ? 'check-circle' : 'alert-circle'}
          color={copied ? palette.successDeep : palette.dangerDeep}
          text={t(copied ? 'handOut.copied' : 'handOut.notCopied')}
        />
      )}
      {link && <QrCode link={link} />}
    </>
  );
};

/** Turns the open network and a line of text into an exercise for a class. */
export const HandOutView = (): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { network, taskLine } = useSceneState(({ network, taskLine }) => ({ network, taskLine }));
  const refusal = useMemo(() => handOutRefusal(network), [network]);
  const [text, setText] = useState<string | null>(null);
  const check = checkName(taskLine, LIMITS.taskLine);
  const isEmpty = !check.ok && check.error.code === 'nameEmpty';

  const handleMake = (): void => setText(check.ok ? handOutText(check.value, network) : null);

  return (
    <BottomSheet title={t('handOut.title')} onClose={actions.closeOverlay}>
      <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.container}>
        {refusal ? (
          <IconLine
            live
            icon="information-outline"
            color={palette.inkSoft}
            text={t(`code.${refusal}`)}
          />
        ) : (
          <>
            <Field
              label={t('handOut.line')}
              value={taskLine}
              error={
                check.ok
                  ? undefined
                  : t(isEmpty ? 'handOut.lineEmpty' : 'handOut.lineTooLong', {
                      max: LIMITS.taskLine,
                    })
              }
              unfinished={isEmpty}
              onChangeText={(line) => {
                actions.typeTaskLine(line);
                setText(null);
              }}
              onSubmitEditing={handleMake}
            />
            {text ? (
              <Ways text={text} />
            ) : (
              <OutlineButton
                tone="main"
                title={t('handOut.make')}
                disabled={!check.ok}
                onPress={handleMake}
              />
            )}
          </>
        )}
      </ScrollView>
    </BottomSheet>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.l },
});
