import { useMutation } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { Avatar, Button, Column, IconDisc, InlineError, Row, useUndo } from '..';
import { useUpdateMe } from '../../hooks/useUpdateMe';
import { useT } from '../../libs/i18n';
import { updateMe } from '../../services/account/session.service';
import { invalidate, isRefusal } from '../../services/api';
import { forgetPhotos, uploadPhoto } from '../../services/photos';
import { useMe } from '../../stores/session.store';
import { PhotoSheet } from '../photos';

const SIZE = 80;

async function saveAvatar(avatarKey: string | null): Promise<void> {
  if (avatarKey) await uploadPhoto(avatarKey);
  await updateMe({ avatarKey });
  void invalidate();
  if (avatarKey) await forgetPhotos([avatarKey]);
}

export function AvatarField({ name }: { name: string }): ReactElement {
  const t = useT();
  const { avatarKey } = useMe();
  const [choosing, setChoosing] = useState(false);
  const save = useMutation({ mutationFn: saveAvatar });
  const unsentKey = save.isError ? save.variables : null;

  const restore = useUpdateMe();
  const offerUndo = useUndo((removed: string) => restore.mutate({ avatarKey: removed }));

  function choose(key: string | null): void {
    if (unsentKey) void forgetPhotos([unsentKey]);
    restore.reset();
    save.mutate(key, {
      onSuccess: () => !key && avatarKey && offerUndo(t('posting.photos.removed'), avatarKey),
    });
  }

  return (
    <Column gap="sm">
      <Row gap="md">
        {avatarKey || name.trim() ? (
          <Avatar name={name} photoKey={avatarKey} size={SIZE} />
        ) : (
          <IconDisc icon="account-outline" size={SIZE} />
        )}
        <Column style={{ flexShrink: 1 }}>
          <Button
            small
            variant="outline"
            icon="camera-outline"
            label={t(avatarKey ? 'account.setup.changePhoto' : 'account.setup.addPhoto')}
            busy={save.isPending}
            onPress={() => setChoosing(true)}
          />
          {avatarKey && (
            <Button
              small
              variant="text"
              label={t('account.setup.removePhoto')}
              disabled={save.isPending}
              onPress={() => choose(null)}
            />
          )}
        </Column>
      </Row>
      <InlineError error={save.error ?? restore.error} />
      {unsentKey && !isRefusal(save.error) && (
        <Button
          small
          variant="danger"
          icon="refresh"
          label={t('photos.failed')}
          onPress={() => save.mutate(unsentKey)}
        />
      )}
      <PhotoSheet
        visible={choosing}
        limit={1}
        onClose={() => setChoosing(false)}
        onPhotos={([key]) => key && choose(key)}
      />
    </Column>
  );
}
