import { useState } from 'react';
import { Button } from '@/components/ui/Button';
import { useBrand } from '@/components/ui/BrandProvider';
import { Card } from '@/components/ui/Card';
import { Field } from '@/components/ui/Field';
import { IconButton } from '@/components/ui/IconButton';
import { Logo } from '@/components/ui/Logo';
import { Row } from '@/components/ui/Row';
import { errorMessage } from '@/services/api/client';
import { pickLogo } from '@/services/device/logo';

/** Shows the logo of the BrandProvider around it. */
export function LogoField({ onChange }: { onChange: (uri: string | null) => void }) {
  const { logoUri } = useBrand();
  const [problem, setProblem] = useState<string>();

  async function choose() {
    setProblem(undefined);
    try {
      const uri = await pickLogo();
      if (uri) onChange(uri);
    } catch (error) {
      setProblem(errorMessage(error));
    }
  }

  return (
    <Field
      label="Logo"
      hint="A square mark or a wide wordmark. A white one gets a dark ground."
      error={problem}
    >
      <Card>
        <Row wrap gap="md">
          <Logo size={56} maxWidth={280} />
          <Button
            label="Choose logo"
            variant="tinted"
            icon="image-outline"
            compact
            onPress={choose}
            style={{ flexGrow: 1 }}
          />
          {logoUri ? (
            <IconButton
              icon="trash-outline"
              label="Remove logo"
              tone="danger"
              onPress={() => onChange(null)}
            />
          ) : null}
        </Row>
      </Card>
    </Field>
  );
}
