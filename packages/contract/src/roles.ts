export const companyTypes = ["customer", "supplier"] as const;
export type CompanyType = (typeof companyTypes)[number];

export const roles = ["owner", "admin", "buyer", "staff", "viewer"] as const;
export type Role = (typeof roles)[number];

export const rolesOf = {
  customer: ["owner", "admin", "buyer", "viewer"],
  supplier: ["owner", "admin", "staff"],
} as const satisfies Record<CompanyType, readonly Role[]>;

const managers = ["owner", "admin"] as const;
const purchasers = ["owner", "admin", "buyer"] as const;

const grants = {
  member: rolesOf,
  customer: { customer: rolesOf.customer },
  supplier: { supplier: rolesOf.supplier },
  manageCompany: { customer: managers, supplier: managers },
  follow: { customer: purchasers },
  placeOrder: { customer: purchasers },
  editProducts: { supplier: managers },
} as const;

export type Permission = keyof typeof grants;
export type CompanyRole = { companyType: CompanyType; role: Role };

export function can({ companyType, role }: CompanyRole, permission: Permission): boolean {
  const grant: Partial<Record<CompanyType, readonly Role[]>> = grants[permission];
  return grant[companyType]?.includes(role) ?? false;
}

/** The roles that a member may grant, and whose holders they may change or remove. */
export function rolesManagedBy(companyRole: CompanyRole): Role[] {
  if (!can(companyRole, "manageCompany")) {
    return [];
  }
  return rolesOf[companyRole.companyType].filter((role) => role !== "owner" || companyRole.role === "owner");
}
