/** A member of Operations with limits, such as `{ driver: true }`. */
export async function addLimitedMember(firm, limits, name) {
  const client = await firm.addMember('OPS', name);
  await firm.admin.updateMember({ id: client.memberId, body: limits });
  return client;
}

export const addDriver = (firm, name = 'Van driver') =>
  addLimitedMember(firm, { driver: true }, name);

export const addClerk = (firm, ...codes) =>
  addLimitedMember(
    firm,
    { branchIds: codes.map(code => firm[code].id) },
    `${codes.join(' and ')} desk`,
  );
