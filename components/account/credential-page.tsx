import type { ReactNode } from "react";
import { Card } from "@/components/ui/card";
import { ErrorState } from "@/components/ui/error-state";
import { FormSkeleton } from "@/components/ui/form-skeleton";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { paths } from "@/lib/domain/paths";
import { useCurrentUser } from "@/lib/query/current-user";
import type { CurrentUser } from "@/lib/schemas/users";

interface CredentialPageProps {
  title: string;
  description: string;
  renderForm: (user: CurrentUser) => ReactNode;
}

/** A settings page whose form depends on the current user. */
export function CredentialPage({ title, description, renderForm }: CredentialPageProps): ReactNode {
  const { data: user, error, refetch, isFetching } = useCurrentUser();
  return (
    <PageContainer>
      <PageHeader title={title} description={description} backHref={paths.settings} />
      {error && !user ? (
        <ErrorState message={error.message} onRetry={refetch} isRetrying={isFetching} />
      ) : (
        <Card className="md:max-w-lg">
          {user ? renderForm(user) : <FormSkeleton fieldCount={2} />}
        </Card>
      )}
    </PageContainer>
  );
}
