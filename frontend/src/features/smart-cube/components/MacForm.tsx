import { useState, type ReactNode } from 'react';

import { Button, Sheet, TextField } from '@/components/ui';

import { connectCube } from '../connection';
import type { CubeDevice } from '../transports/transport';

/** The last resort for a cube's MAC. A sheet keeps the field above the keyboard. */
export function MacForm({ device }: { device: CubeDevice }): ReactNode {
  const [open, setOpen] = useState(false);
  const [text, setText] = useState(device.mac ?? '');
  const [error, setError] = useState<string>();

  const submit = async (): Promise<void> => {
    const { macFitsName, parseMac } = await import('@cube-trainer/core/smart-cube');
    const mac = parseMac(text);
    if (!mac) return setError('A MAC address is 12 digits and letters from A to F.');
    // The name is only a hint, so whoever has been warned may go ahead.
    if (error !== undefined || macFitsName(mac, device.name)) connectCube({ ...device, mac });
    else setError("It doesn't end as the cube's name does. Check it, or connect anyway.");
  };

  return (
    <>
      <Button label="Enter MAC address" onPress={() => setOpen(true)} />
      <Sheet visible={open} title={device.name} onClose={() => setOpen(false)}>
        <TextField
          label="MAC address"
          hint="The maker's app shows it, as does a Bluetooth scanner on an Android phone."
          error={error}
          placeholder="AB:12:CD:34:EF:56"
          value={text}
          onChangeText={typed => {
            setText(typed);
            setError(undefined);
          }}
          onSubmitEditing={submit}
          blurOnSubmit={false}
          enterKeyHint="go"
          autoFocus
          autoCapitalize="characters"
          autoComplete="off"
          autoCorrect={false}
        />
        <Button label="Connect" onPress={submit} />
      </Sheet>
    </>
  );
}
