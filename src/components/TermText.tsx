import { useMemo, useState } from 'react';
import type { ComponentProps, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, Text } from 'react-native';

import { AskDialog } from './AskDialog';

import { AppText, OnInk } from '~/atoms/AppText';
import { splitAtTerms } from '~/core/terms';
import type { TermId } from '~/core/terms';

interface TermTextProps extends Omit<ComponentProps<typeof AppText>, 'children'> {
  children: string;
}

/** A text whose terms are underlined, and open their meaning. Not for use inside a button. */
export const TermText = ({ children, ...rest }: TermTextProps): ReactElement => {
  const { t } = useTranslation();
  const [open, setOpen] = useState<TermId | null>(null);
  const parts = useMemo(
    () => splitAtTerms(children, (id) => t(`terms.${id}.match`)),
    [children, t]
  );
  return (
    <>
      <AppText {...rest}>
        {parts.map(({ text, term }) =>
          term ? (
            <Text
              key={term}
              role="link"
              onPress={() => setOpen(term)}
              // A browser turns Enter into a press only on a link with an address.
              {...{ onKeyDown: ({ key }: { key: string }) => key === 'Enter' && setOpen(term) }}
              style={styles.term}>
              {text}
            </Text>
          ) : (
            text
          )
        )}
      </AppText>
      {open && (
        <OnInk value={false}>
          <AskDialog
            title={t(`terms.${open}.name`)}
            text={t(`terms.${open}.meaning`)}
            cancel={t('common.close')}
            onCancel={() => setOpen(null)}
          />
        </OnInk>
      )}
    </>
  );
};

const styles = StyleSheet.create({
  term: { textDecorationLine: 'underline' },
});
