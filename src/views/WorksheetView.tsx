import { useRef } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, ScrollView, StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { IconLine } from '~/atoms/IconLine';
import { OutlineButton } from '~/atoms/OutlineButton';
import { BottomSheet } from '~/components/BottomSheet';
import { Field } from '~/components/Field';
import { RangeMethod } from '~/components/RangeMethod';
import { StepNote } from '~/components/StepNote';
import { SubnetRuler } from '~/components/SubnetRuler';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { formatIpv4 } from '~/core/addressing/ipv4';
import { cutOf } from '~/core/addressing/ruler';
import type { Host } from '~/core/addressing/subnet';
import { normalizeTyped } from '~/core/addressing/typed-address';
import type { RuleParams } from '~/core/lessons/types';
import { RANGE_FIELDS, markRange } from '~/core/practice/range';
import type { RangeField, RangeMark } from '~/core/practice/range';
import { useFieldScroller } from '~/hooks/useFieldScroller';
import { useLessonWords } from '~/hooks/useLessonWords';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

const shown = ({ ip, prefix }: Host): string => `${formatIpv4(ip)}/${prefix}`;

/** A subnet's range to work out. Each answer is marked by itself. */
export const WorksheetView = ({ host, example }: RuleParams['worked']): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { run, hintLevel } = useSceneState((state) => state.lesson!);
  const words = useLessonWords()!;
  const { scrollProps, sectionProps, focusAt } = useFieldScroller();
  /** Nothing has been touched since Check, whose marks move the fields as they appear. */
  const isJustChecked = useRef(false);
  const { typed = {}, marked } = run;
  const marks = markRange(host, marked ?? {});
  const firstWrong = RANGE_FIELDS.find((field) => marks[field] === 'wrong');
  const ruler = <SubnetRuler bits own={host} ownName={t('terms.host.name')} />;

  const showMiss = (): void => {
    const now = markRange(host, typed);
    const field = RANGE_FIELDS.find((each) => now[each] !== 'right');
    if (field) focusAt(field, 0, Infinity);
  };

  const handleCheck = (): void => {
    Keyboard.dismiss();
    actions.markAnswers();
    isJustChecked.current = true;
    showMiss();
  };

  const errorOf = (field: RangeField, mark: RangeMark): string | undefined => {
    if (mark !== 'wrong') return mark === 'empty' ? t('worksheet.empty') : undefined;
    const start = formatIpv4(host.ip)
      .split('.', cutOf(host).octet - 1)
      .join('.');
    const isMiscopied = field !== 'hosts' && !normalizeTyped(typed[field]).startsWith(`${start}.`);
    return isMiscopied ? t('worksheet.start', { start }) : t(`worksheet.${field}`);
  };

  return (
    <BottomSheet
      title={shown(host)}
      action={<OutlineButton slim tone="main" title={t('lesson.check')} onPress={handleCheck} />}
      onClose={actions.closeOverlay}>
      <ScrollView
        {...scrollProps}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.container}>
        <StepNote
          words={{ ...words, missing: null }}
          onHint={() => {
            isJustChecked.current = false;
            actions.hint();
          }}
        />
        {example && (
          <>
            <AppText variant="compactStrong" role="heading">
              {t('worksheet.example', { address: shown(example) })}
            </AppText>
            <SubnetRuler own={example} ownName={t('terms.host.name')} />
            <RangeMethod host={example} />
            <AppText variant="strong" role="heading">
              {t('worksheet.yourTurn', { address: shown(host) })}
            </AppText>
          </>
        )}
        {hintLevel >= 2 && !firstWrong && ruler}
        {RANGE_FIELDS.map((field) => {
          const text = typed[field] ?? '';
          const mark = marked && text === (marked[field] ?? '') ? marks[field] : null;
          return (
            <View
              key={field}
              onLayout={(event) => {
                sectionProps(field).onLayout!(event);
                if (isJustChecked.current) showMiss();
              }}>
              <Field
                label={t(`field.${field}`)}
                inputMode="decimal"
                value={text}
                error={mark ? errorOf(field, mark) : undefined}
                unfinished={mark === 'empty'}
                onChangeText={(next) => actions.typeAnswer(field, next)}
                onFocus={() => {
                  isJustChecked.current = false;
                  focusAt(field, 0);
                }}>
                {mark === 'right' && (
                  <IconLine
                    icon="check-circle"
                    color={palette.successDeep}
                    text={t('worksheet.right')}
                  />
                )}
                {field === firstWrong && ruler}
              </Field>
            </View>
          );
        })}
      </ScrollView>
    </BottomSheet>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.l },
});
