import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useApp } from '../../appContext';
import { formatShortTitle } from '../../format';
import { MAX_NOTE_LENGTH } from '../../storage/bookNotes';
import { strings } from '../../strings';
import { BackButton } from '../../ui/BackButton';
import { Button } from '../../ui/Button';
import { Chip, ChipGroup } from '../../ui/Chip';
import { Heading } from '../../ui/Heading';
import { FormContent, Screen } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { TextField } from '../../ui/TextField';

interface NoteScreenProps {
  bookId: string;
  bookTitle: string;
  initialNote: string;
}

export function NoteScreen({ bookId, bookTitle, initialNote }: NoteScreenProps) {
  const { queries, readingList } = useApp();
  const { data: recentNotes = [] } = useQuery(queries.recentNotes);
  const [note, setNote] = useState(initialNote);
  const changeNote = (text: string) => {
    setNote(text);
    readingList.saveNote(bookId, text);
  };
  const finishNote = () => readingList.finishNote(bookId, note);
  return (
    <Screen
      topBar={
        <>
          <BackButton />
          <Button icon="check" label={strings.common.done} onPress={finishNote} />
        </>
      }
    >
      <FormContent>
        <Heading level={2}>{formatShortTitle(bookTitle)}</Heading>
        <TextField
          autoFocus
          label={strings.readingList.note}
          hint={strings.readingList.noteHint}
          maxLength={MAX_NOTE_LENGTH}
          enterKeyHint="done"
          value={note}
          onChangeText={changeNote}
          onSubmitEditing={finishNote}
        />
        {/* Only for an empty field, so that a tap never overwrites typed text. */}
        {note === '' && recentNotes.length > 0 && (
          <Stack gap="xs">
            <Text variant="titleSmall">{strings.readingList.recentNotes}</Text>
            <ChipGroup>
              {recentNotes.map((text) => (
                <Chip key={text} label={text} onPress={() => readingList.finishNote(bookId, text)} />
              ))}
            </ChipGroup>
          </Stack>
        )}
      </FormContent>
    </Screen>
  );
}
