// The files of an import: which hold questions, which hold the answers to another, and which could not be read.
import { counted } from '@aqb/domain';
import type { Corrections } from '@aqb/formats';
import { useState } from 'react';

import { ListRow, RowGroup, Sheet } from '../../components/kit';
import { PASTED_TEXT } from '../../workflows/file-imports';
import type { ImportSource } from '../../workflows/import-sources';

const SHOWN_AT_FIRST = 8;

interface FileRolesProps {
  source: ImportSource;
  corrections: Corrections;
  onChange: (corrections: Corrections) => void;
  onAdd: (() => void) | undefined;
}

export function FileRoles({ source: { formats, material }, corrections, onChange, onAdd }: FileRolesProps) {
  const [open, setOpen] = useState<number>();
  const [showsAll, setShowsAll] = useState(false);
  const { unread, pictures } = material;
  const files = material.files.map(({ name, sheets, content }, place) => ({
    place,
    name: sheets ? `${name} › ${sheets.join(', ')}` : name || PASTED_TEXT,
    takesKey: content.kind !== 'questions',
    keyFor: formats.answeredFile(material, corrections, place),
  }));
  const roleName = (keyFor?: number) =>
    keyFor === undefined ? 'Questions' : `Answers to ${files[keyFor]?.name}`;
  // Each paper has one key at most, and a key has none.
  const papersFor = (key: number) =>
    files.filter(
      ({ place, takesKey, keyFor }) =>
        takesKey &&
        place !== key &&
        keyFor === undefined &&
        !files.some((other) => other.keyFor === key || (other.keyFor === place && other.place !== key)),
    );

  const rows = [
    ...files.map(({ place, name, takesKey, keyFor }) => (
      <ListRow
        key={place}
        icon={keyFor === undefined ? 'file' : 'key'}
        title={name}
        subtitle={roleName(keyFor)}
        onPress={takesKey && files.length > 1 ? () => setOpen(place) : undefined}
      />
    )),
    ...unread.map(({ name, reason }, at) => (
      <ListRow
        key={`unread ${at}`}
        icon="alert"
        iconColor="partial"
        title={name}
        subtitle={`Left out. ${reason}`}
      />
    )),
  ];
  const isAlone = rows.length === 1 && pictures.count === 0;

  return (
    <>
      <RowGroup heading={isAlone ? undefined : 'Files'}>
        {!isAlone && (showsAll ? rows : rows.slice(0, SHOWN_AT_FIRST))}
        {!showsAll && rows.length > SHOWN_AT_FIRST && (
          <ListRow
            icon="files"
            title={`Show all ${rows.length}`}
            chevron={false}
            onPress={() => setShowsAll(true)}
          />
        )}
        {pictures.count > 0 && <ListRow icon="image" title={counted(pictures.count, 'picture')} />}
        <ListRow
          icon="add"
          title="Add a file"
          subtitle="An answer key, pictures or more questions"
          chevron={false}
          disabled={!onAdd}
          onPress={() => onAdd?.()}
        />
      </RowGroup>
      {open !== undefined && (
        <Sheet title="What does it hold?" subtitle={files[open]?.name} onClose={() => setOpen(undefined)}>
          <RowGroup>
            {[undefined, ...papersFor(open).map(({ place }) => place)].map((keyFor) => (
              <ListRow
                key={keyFor ?? 'questions'}
                title={roleName(keyFor)}
                checked={keyFor === files[open]?.keyFor}
                onPress={() => {
                  onChange({ ...corrections, [open]: { ...corrections[open], keyFor: keyFor ?? null } });
                  setOpen(undefined);
                }}
              />
            ))}
          </RowGroup>
        </Sheet>
      )}
    </>
  );
}
