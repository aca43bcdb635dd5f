import { nameOfFile } from '@household/core/rules/stuff/attachments';
import { type ReactNode, useState } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import Field from '../../components/forms/Field';
import IconButton from '../../components/IconButton';
import { layout, TARGET } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { fileSources, holderLooks } from './holderLooks';
import PickProblem from './PickProblem';
import TileFrame from './TileFrame';
import type { FormFiles } from './usePickedFiles';

const styles = StyleSheet.create({ picture: { width: TARGET + 4 } });

/** Picks files in a form. They are attached when it is saved. */
export default function FilesField({ files }: { files: FormFiles }): ReactNode {
  const { ink, type } = useTheme();
  const { title, kind } = holderLooks[files.type];
  const [problem, setProblem] = useState<unknown>(null);
  return (
    <Field
      label={title}
      note={files.saved > 0 ? `${files.saved} saved already.` : undefined}
    >
      {files.picked.map(file => {
        const name = nameOfFile({ ...file, kind });
        return (
          <View key={file.uri} style={layout.row}>
            <View style={styles.picture}>
              <TileFrame mime={file.mime} uri={file.uri} />
            </View>
            <Text numberOfLines={2} style={[layout.stretch, type.body]}>
              {name}
            </Text>
            <IconButton
              icon="x"
              name={`Remove ${name}`}
              color={ink.muted}
              onPress={() => files.drop(file)}
            />
          </View>
        );
      })}
      <View style={layout.wrap}>
        {fileSources.map(({ source, icon, label, short }) => (
          <Button
            key={source}
            compact
            look="quiet"
            icon={icon}
            label={short}
            name={label}
            onPress={() => {
              setProblem(null);
              return files.pick(source).catch(setProblem);
            }}
          />
        ))}
      </View>
      <PickProblem problem={problem} />
    </Field>
  );
}
