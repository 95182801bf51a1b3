export { DamageDraftBanners } from './DamageDraftBanners';
export { DamageFormScreen } from './DamageFormScreen';
export { DamageLogScreen } from './DamageLogScreen';
export { DamageQueueScreen } from './DamageQueueScreen';
export { damageFormParamsSchema, type DamageFormParams } from './formParams';
export { useDamageQueue } from './useDamageQueue';
