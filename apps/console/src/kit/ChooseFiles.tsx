import { Button, FileButton, type ButtonProps } from '@mantine/core';
import { useRef, type ReactNode } from 'react';

interface ChooseFilesProps extends ButtonProps {
  accept: string;
  multiple?: boolean;
  /** The accessible name of the file input behind the button. */
  inputName: string;
  onChosen: (files: [File, ...File[]]) => void;
}

export function ChooseFiles({
  accept,
  multiple,
  inputName,
  onChosen,
  ...button
}: ChooseFilesProps): ReactNode {
  const forget = useRef<() => void>(null);
  const choose = (chosen: File | File[] | null): void => {
    const [first, ...others] = [chosen ?? []].flat();
    if (first) onChosen([first, ...others]);
    // A corrected file has the same name, and choosing it again must count.
    forget.current?.();
  };
  return (
    <FileButton
      accept={accept}
      multiple={multiple}
      resetRef={forget}
      inputProps={{ 'aria-label': inputName }}
      onChange={choose}
    >
      {(props) => <Button {...props} {...button} />}
    </FileButton>
  );
}
