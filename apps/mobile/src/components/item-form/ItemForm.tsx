import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';
import {
  ActionButton,
  ChipChoice,
  ProgressBar,
  TextField,
  AppText,
  type TextFieldProps,
} from '@item-sharing/shared/components';
import { useTranslation } from '@item-sharing/shared/contexts';
import { useToasts, type Submission } from '@item-sharing/shared/hooks';
import { CATEGORY_ICONS, SPACE } from '@item-sharing/shared/constants';
import { CATEGORIES } from '@item-sharing/shared/rules';
import type { ItemFields, TextFieldName } from '@item-sharing/shared/services';
import { ScrollingScreen } from '../ScreenFrame';
import { PhotoField } from './PhotoField';
import { useFieldProblems } from './useFieldProblems';

interface Props {
  fields: ItemFields;
  onChange: (change: (fields: ItemFields) => Partial<ItemFields>) => void;
  submission: Submission;
  heading?: ReactNode;
  /** Draws the location, given what is wrong with it. */
  renderLocation: (problem?: string) => ReactNode;
  hasLocation: boolean;
  /** The last item's texts. A field that still holds one says so. */
  lastTexts?: Partial<Record<TextFieldName, string>>;
}

/** The form of Post and Edit. */
export function ItemForm({
  fields,
  onChange,
  submission,
  heading,
  renderLocation,
  hasLocation,
  lastTexts,
}: Props): ReactElement {
  const { t } = useTranslation();
  const toasts = useToasts();
  const page = useRef<ScrollView>(null);
  const upperPart = useRef<View>(null);
  const location = useRef<View>(null);
  const [isPicking, setIsPicking] = useState(false);
  const { problems, reveal } = useFieldProblems(fields, hasLocation);
  const { progress, failure } = submission;
  const isBusy = progress !== null;

  const submit = (): void => {
    const found = reveal();
    const { category } = fields;
    if (!found && category) return submission.run({ ...fields, category });
    toasts.problem(t('posting.checkFields'));
    if (found?.photos || found?.title || found?.category)
      page.current?.scrollTo({ y: 0 });
    else if (found?.location && upperPart.current)
      location.current?.measureLayout(upperPart.current, (_x, y) =>
        page.current?.scrollTo({ y }),
      );
  };
  const isFromLastItem = (name: TextFieldName): boolean =>
    fields[name] !== '' && fields[name] === lastTexts?.[name];
  const textField = (
    name: TextFieldName,
    hint?: string,
  ): Omit<TextFieldProps, 'label'> => ({
    hint: isFromLastItem(name)
      ? `${t('posting.fromLastItem')} ${hint ?? ''}`.trim()
      : hint,
    value: fields[name],
    onChangeText: text => onChange(() => ({ [name]: text })),
    counted: name,
    error: problems[name],
    readOnly: isBusy,
  });

  return (
    <ScrollingScreen
      ref={page}
      // Progress and failures appear above the button, and would push it out of sight.
      onContentSizeChange={() =>
        (isBusy || failure) && page.current?.scrollToEnd()
      }
    >
      <View ref={upperPart} style={styles.part}>
        {heading}
        <PhotoField
          photos={fields.photos}
          onChange={change =>
            onChange(({ photos }) => ({ photos: change(photos) }))
          }
          error={problems.photos}
          isSending={isBusy}
          isPicking={isPicking}
          onPicking={setIsPicking}
        />
        <TextField
          label={t('posting.title')}
          placeholder={t('posting.titleExample')}
          {...textField('title')}
        />
        <ChipChoice
          label={t('posting.category')}
          choices={CATEGORIES.map(value => ({
            value,
            label: t(`common.categories.${value}`),
            icon: CATEGORY_ICONS[value],
          }))}
          value={fields.category}
          onChange={category => onChange(() => ({ category }))}
          error={problems.category}
        />
        <TextField
          multiline
          label={t('posting.description')}
          placeholder={t('posting.descriptionExample')}
          {...textField('description')}
        />
        <View ref={location}>{renderLocation(problems.location)}</View>
      </View>
      <TextField
        label={t('items.availability')}
        placeholder={t('posting.availabilityExample')}
        {...textField('availability')}
      />
      <TextField
        multiline
        label={t('items.instructions')}
        placeholder={t('posting.instructionsExample')}
        {...textField('pickupInstructions', t('items.instructionsForOwner'))}
      />
      <View style={styles.foot}>
        {isBusy && (
          <ProgressBar
            label={t('posting.uploading')}
            reading={t('posting.percent', {
              percent: Math.round(progress * 100),
            })}
            fraction={progress}
          />
        )}
        {failure && (
          <AppText tone="error" role="alert">
            {failure}
          </AppText>
        )}
        <ActionButton
          label={submission.label}
          busy={isBusy}
          disabled={isPicking}
          onPress={submit}
        />
      </View>
    </ScrollingScreen>
  );
}

const styles = StyleSheet.create({
  part: { gap: SPACE.section },
  foot: { gap: SPACE.gap },
});
