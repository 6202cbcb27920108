import { type ReactNode, useEffect } from 'react';
import { FormProvider, type UseFormReturn } from 'react-hook-form';
import { useWindowDimensions } from 'react-native';
import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { ScrollArea } from '@/components/common/ScrollArea';
import { Sheet } from '@/components/common/Sheet';
import type { SheetProps } from '@/components/common/SheetFrame';
import { Row } from '@/components/common/layout';
import { Screen, type ScreenProps } from '@/components/shell/Screen';
import type { Editor } from '@/hooks/editor/useEditor';
import { dismissConfirmations } from '@/store/toasts';

interface EditorProps {
  editor: Editor & { form: object };
  /** The main button. */
  label: string;
  /** In place of `editor.submit`, where something must be done first. */
  onSave?: () => unknown;
  /** Other buttons, which go before the main one. */
  buttons?: ReactNode;
  children: ReactNode;
}

// A long message scrolls, so that it leaves room for the form and its buttons.
const MESSAGE_SHARE = 0.25;

/** Messages go just above the buttons, where they are in view and move nothing that is being typed in. */
export function EditorBar({ editor, label, onSave = editor.submit, buttons }: Omit<EditorProps, 'children'>) {
  const { problem, warning } = editor;
  const maxHeight = useWindowDimensions().height * MESSAGE_SHARE;
  // The last form's "Saved" must not stand beside this one's failure.
  useEffect(() => void (problem && dismissConfirmations()), [problem]);
  return (
    <>
      {problem || warning ? (
        <ScrollArea key={problem} style={{ maxHeight, flexGrow: 0 }}>
          <Banner tone={problem ? 'error' : 'warning'} message={problem ?? warning} />
        </ScrollArea>
      ) : null}
      <Row gap="sm" wrap>
        {buttons}
        <Button grow label={label} onPress={onSave} busy={editor.busy} />
      </Row>
    </>
  );
}

function Fields({ editor, children }: Pick<EditorProps, 'editor' | 'children'>) {
  return (
    <FormProvider {...(editor.form as UseFormReturn)}>
      {editor.isRestored && (
        <Banner
          tone="plain"
          message={`This is what you typed last time. ${editor.mayBeSaved ? 'It may have been saved already.' : 'It is not saved yet.'}`}
          action={<Button kind="plain" label="Discard it" onPress={editor.discard} />}
        />
      )}
      {children}
    </FormProvider>
  );
}

/** The screen around a `useEditor` form. */
export function EditorScreen({
  editor,
  label,
  onSave,
  buttons,
  children,
  ...screen
}: EditorProps & Omit<ScreenProps, 'footer'>) {
  return (
    <Screen holdsNews {...screen} footer={<EditorBar {...{ editor, label, onSave, buttons }} />}>
      <Fields editor={editor}>{children}</Fields>
    </Screen>
  );
}

/** The sheet around a `useEditor` form. */
export function EditorSheet({
  title,
  onClose,
  children,
  ...bar
}: EditorProps & Pick<SheetProps, 'title' | 'onClose'>) {
  return (
    <Sheet title={title} onClose={() => bar.editor.askToLeave(onClose)} footer={<EditorBar {...bar} />}>
      <Fields editor={bar.editor}>{children}</Fields>
    </Sheet>
  );
}
