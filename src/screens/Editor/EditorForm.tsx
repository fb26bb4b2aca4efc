import type { ReactElement } from 'react';
import { memo, useEffect, useEffectEvent, useRef, useState } from 'react';
import type { TextInputInstance, ViewInstance } from 'react-native';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useDispatch } from 'react-redux';
import { IconButton } from '@/components/IconButton';
import { Notice } from '@/components/Notice';
import { Page } from '@/components/Page';
import { Text } from '@/components/Text';
import { TextField } from '@/components/TextField';
import { space } from '@/components/theme';
import { draftEdited, selectWriteFailure } from '@/store/draft/draftSlice';
import type { DraftRequest } from '@/store/draft/openDraft';
import { selectNeedsPremium } from '@/store/draft/selectNeedsPremium';
import { useAppSelector } from '@/store/hooks';
import type { Draft, DraftFields } from '@/utils/domain/draft';
import { barcodeOf } from '@/utils/domain/draft';
import { FREE_PRODUCT_LIMIT } from '@/utils/domain/entitlement';
import { typedLookup } from '@/utils/domain/scan/barcode';
import { useStrings } from '@/utils/i18n/strings';
import { DraftRow } from '../shared/drafts/DraftRow';
import { useStackNavigation } from '../shared/useStackNavigation';
import { AlreadySavedNotice } from './AlreadySavedNotice';
import { BrandField } from './BrandField';
import { CategoryField } from './CategoryField';
import { fieldErrors } from './fieldErrors';
import { PhotoField } from './PhotoField';
import { RatingField } from './RatingField';
import { SameOpinionButton } from './SameOpinionButton';
import { ShelfField } from './ShelfField';
import type { PhotoPicking } from './usePhotoPicking';
import type { Saving } from './useSave';
import { useScrollToError } from './useScrollToError';

interface Props extends Pick<Saving, 'refusals' | 'barcodeOwner' | 'failure'> {
  draft: Draft;
  request: DraftRequest;
  picking: PhotoPicking;
  onChooseCategory: () => void;
}

/** Memoised, since rendering the form again as Save starts and ends would slow every save. */
export const EditorForm = memo(function EditorForm({
  draft,
  request,
  picking,
  refusals,
  barcodeOwner,
  failure,
  onChooseCategory,
}: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const dispatch = useDispatch();
  const edit = (change: Partial<DraftFields>) => dispatch(draftEdited(change));
  const { base, fields, copyOf } = draft;
  const { draftId, opinionOf } = request;
  const errors = refusals > 0 ? fieldErrors(draft, barcodeOwner, t) : {};
  const { page, place } = useScrollToError(errors, refusals, picking.problem !== null);
  const needsPremium = useAppSelector(selectNeedsPremium);
  const writeFailure = useAppSelector(state => selectWriteFailure(state, draft.id));
  const isFirstReview = base?.status === 'to_try' && fields.status === 'reviewed';
  const notice = draftId ? t.drafts.continued : opinionOf && t.drafts.opinionAdded;
  // A copy, what a search did not find, or a draft from before may belong on either shelf.
  const offersShelves = draftId
    ? !base?.rating
    : !!(copyOf ?? request.name ?? request.typedBarcode);
  const isOpinionFirst = isFirstReview || !!(request.rating ?? opinionOf);

  const name = useRef<TextInputInstance>(null);
  const brand = useRef<TextInputInstance>(null);
  const category = useRef<ViewInstance>(null);

  // Typing can start without a tap, on opening and on coming back from Crop.
  const firstEmpty = (['name', 'brand'] as const).find(field => fields[field] === '');
  const firstToType = copyOf ? 'name' : firstEmpty;
  // But the keyboard must not scroll away a notice that she has yet to read.
  const [startsAt] = useState(needsPremium || notice ? undefined : firstToType);
  // The size or shade goes at the end of a copy's name. Once Name has the cursor, she moves it.
  const end = fields.name.length;
  const [cursor, setCursor] = useState(copyOf ? { start: end, end } : undefined);
  const focusFirstEmpty = useEffectEvent(
    () => firstEmpty && { name, brand }[firstEmpty].current?.focus(),
  );
  useEffect(() => navigation.addListener('focus', () => focusFirstEmpty()), [navigation]);

  function chooseCategory() {
    Keyboard.dismiss();
    // The sheet gives the focus back when it closes, and Brand would raise the keyboard again.
    category.current?.focus();
    onChooseCategory();
  }

  // Like any other way out, this asks about what she has typed here.
  const continueOther = (otherId: string) =>
    navigation.replace('Editor', { draftId: otherId, barcode: barcodeOf(draft) ?? undefined });

  const opinion = (
    <>
      {copyOf && <SameOpinionButton originalId={copyOf} fields={fields} onChange={edit} />}
      {fields.status === 'reviewed' && (
        <View {...place('rating')}>
          <RatingField draft={draft} error={errors.rating} onChange={rating => edit({ rating })} />
        </View>
      )}
      <View {...place('note')}>
        <TextField
          multiline
          label={t.editor.note}
          placeholder={t.editor.noteHint[fields.status]}
          value={fields.note}
          error={errors.note}
          onChangeText={note => edit({ note })}
        />
      </View>
    </>
  );

  const problem = failure
    ? t.editor.saveFailed(failure)
    : writeFailure && t.drafts.notStored(writeFailure);
  return (
    <>
      {problem && (
        <View style={styles.problem}>
          <Notice tone="error" message={problem} />
        </View>
      )}
      <Page ref={page}>
        {needsPremium && (
          <Notice icon="crown-outline" message={t.editor.needsPremium(FREE_PRODUCT_LIMIT)} />
        )}
        {notice && <Notice icon="history" message={notice} />}
        {isFirstReview && (
          <Text role="heading" variant="heading">
            {t.editor.howWasIt(base.name)}
          </Text>
        )}
        {isOpinionFirst && opinion}
        <View {...place('photo')}>
          <PhotoField fields={fields} picking={picking} />
        </View>
        <View {...place('name')}>
          <TextField
            ref={name}
            label={t.editor.name}
            value={fields.name}
            hint={copyOf ? t.editor.addSizeOrShade : undefined}
            error={errors.name}
            onChangeText={text => edit({ name: text })}
            autoFocus={startsAt === 'name'}
            selection={cursor}
            onFocus={() => setCursor(undefined)}
            autoCapitalize="sentences"
            autoComplete="off"
            onNext={() => brand.current?.focus()}
          />
        </View>
        {offersShelves && (
          <ShelfField value={fields.status} onChange={status => edit({ status })} />
        )}
        <View {...place('brand')}>
          <BrandField
            ref={brand}
            draft={draft}
            error={errors.brand}
            autoFocus={startsAt === 'brand'}
            onChange={text => edit({ brand: text })}
            onNext={chooseCategory}
          />
        </View>
        <AlreadySavedNotice draft={draft} />
        <View {...place('categoryKey')} ref={category} tabIndex={-1}>
          <CategoryField
            value={fields.categoryKey}
            error={errors.categoryKey}
            onPress={onChooseCategory}
          />
        </View>
        {!isOpinionFirst && opinion}
        <View {...place('barcode')}>
          <TextField
            label={t.editor.barcode}
            value={fields.barcode}
            error={errors.barcode}
            onChangeText={barcode => edit({ barcode })}
            inputMode="numeric"
            autoComplete="off"
            action={
              <IconButton
                tonal
                icon="barcode-scan"
                label={t.editor.scanBarcode}
                onPress={() => navigation.navigate('BarcodeCapture')}
              />
            }
          />
          <DraftRow barcode={typedLookup(fields.barcode)} onContinue={continueOther} />
        </View>
      </Page>
    </>
  );
});

const styles = StyleSheet.create({ problem: { paddingHorizontal: space.lg } });
