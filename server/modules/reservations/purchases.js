// What each customer has bought, kept as a tally so that no screen has to read every receipt.
export async function recordPurchases(
  db,
  { userId, dispensaryId, receipt },
  lastAt,
) {
  const variants = new Map(receipt.items.map(item => [item.variantKey, item]));
  await db
    .insertInto('purchases')
    .values(
      [...variants].map(([variantKey, { productId, productKey }]) => ({
        userId,
        dispensaryId,
        variantKey,
        productId,
        productKey,
        times: 1,
        lastAt,
      })),
    )
    .onConflict(conflict =>
      conflict
        .columns(['userId', 'dispensaryId', 'variantKey'])
        .doUpdateSet(eb => ({
          times: eb('purchases.times', '+', 1),
          lastAt,
          productId: eb.ref('excluded.productId'),
        })),
    )
    .execute();
}

/** Most bought first. */
export const listPurchases = (db, userId, limit) =>
  db
    .selectFrom('purchases')
    .selectAll()
    .where('userId', '=', userId)
    .orderBy('times', 'desc')
    .orderBy('lastAt', 'desc')
    .limit(limit)
    .execute();

/** Anywhere under this key, or as this very listing, which its store may have renamed or reused since. */
export const purchasesOf = (db, userId, { id, productKey }) =>
  db
    .selectFrom('purchases')
    .select('productKey')
    .where('userId', '=', userId)
    .where(eb => eb.or({ productKey, productId: id }))
    .execute();

export const erasePurchases = (db, userId) =>
  db.deleteFrom('purchases').where('userId', '=', userId).execute();
