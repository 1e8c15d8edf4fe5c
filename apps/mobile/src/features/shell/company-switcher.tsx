import type { ReactElement } from "react";
import { View } from "react-native";
import { Avatar } from "@/components/ui/avatar";
import { Card } from "@/components/ui/card";
import { Divider } from "@/components/ui/divider";
import { Row } from "@/components/ui/row";
import { RecentRemovals } from "@/src/features/company";
import { companyTypeNames, roleNames, switchCompany, useSession } from "@/src/features/session";

type Props = { onChosen: () => void; onCreate: () => void };

export function CompanySwitcher({ onChosen, onCreate }: Props): ReactElement {
  const { me, companyId } = useSession();

  function handleChoose(id: string): void {
    onChosen();
    if (id !== companyId) {
      void switchCompany(id, "/feed");
    }
  }

  return (
    <Card padding={12} gap={4}>
      <View role="radiogroup" aria-label="Company">
        {me?.memberships.map(({ company, role }) => (
          <Row
            key={company.id}
            leading={<Avatar id={company.id} name={company.name} url={company.logoUrl} />}
            title={company.name}
            detail={`${companyTypeNames[company.type]} · ${roleNames[role]}`}
            checked={company.id === companyId}
            onPress={() => handleChoose(company.id)}
          />
        ))}
      </View>
      <RecentRemovals />
      <Divider />
      <Row icon="plus" tone="primary" title="Create another company" onPress={onCreate} />
    </Card>
  );
}
