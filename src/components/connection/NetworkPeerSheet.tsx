import { type ReactElement, useState } from 'react';
import { z } from 'zod';

import { Button, getFormCloseProps, Sheet, TextField } from '@/src/components/ui';
import {
  DEFAULT_CONTROL_PORT,
  type PeerAddress,
  peerAddressSchema,
} from '@/src/domain/rtp-midi/peer-address';

interface NetworkPeerSheetProps {
  onSubmit: (address: PeerAddress) => void;
  onClose: () => void;
}

export function NetworkPeerSheet({ onSubmit, onClose }: NetworkPeerSheetProps): ReactElement {
  const [host, setHost] = useState('');
  const [portText, setPortText] = useState(String(DEFAULT_CONTROL_PORT));
  const [hasSubmitted, setHasSubmitted] = useState(false);
  const result = peerAddressSchema.safeParse({ host, port: Number(portText) });
  const errors = hasSubmitted && result.error ? z.flattenError(result.error).fieldErrors : {};

  const submitAddress = (): void => {
    setHasSubmitted(true);
    if (!result.success) return;
    onSubmit(result.data);
    onClose();
  };

  return (
    <Sheet
      title="Add by address"
      subtitle="For a device that isn’t listed"
      {...getFormCloseProps(host !== '', onClose)}
      footer={<Button variant="primary" label="Connect" onPress={submitAddress} />}
    >
      <TextField
        label="Address"
        value={host}
        placeholder="192.168.1.20"
        error={errors.host?.[0]}
        autoFocus
        autoCapitalize="none"
        autoCorrect={false}
        inputMode="url"
        maxLength={253}
        returnKeyType="done"
        onChangeText={setHost}
        onSubmitEditing={submitAddress}
      />
      <TextField
        label="Port"
        value={portText}
        hint={`Most devices use ${DEFAULT_CONTROL_PORT}.`}
        error={errors.port?.[0]}
        inputMode="numeric"
        maxLength={5}
        onChangeText={setPortText}
        onSubmitEditing={submitAddress}
      />
    </Sheet>
  );
}
