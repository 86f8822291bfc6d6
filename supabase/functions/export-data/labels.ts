// `units`, `statuses` and `rejectReasons` repeat the app's strings; a test compares them.
import type {Language} from '@kelpling/rules';

const en = {
  fileNames: {xlsx: 'kelpling-my-actions', json: 'kelpling-my-account'},
  about:
    'What Kelpling’s server holds about you. Your actions are in the spreadsheet. Photos are listed by name, without the pictures. Passwords, invite codes and what is private to other people are left out.',
  sheetName: 'My actions',
  headings: {
    day: 'Date',
    action: 'Action',
    amount: 'Amount',
    unit: 'Unit',
    points: 'Points',
    bonusPoints: 'Bonus points',
    co2: 'CO₂ saved (kg)',
    status: 'Status',
    note: 'Note',
    reason: 'Reason for rejection',
    createdAt: 'Logged (UTC)',
    updatedAt: 'Last changed (UTC)',
    reviewedAt: 'Reviewed (UTC)',
    pointsPerUnit: 'Points per unit',
    co2PerUnit: 'CO₂ per unit (kg)',
    photo: 'Photo name',
    actionTypeId: 'Catalogue code',
    id: 'ID',
  },
  units: {km: 'km', meal: 'meals', item: 'items', minute: 'minutes', kWh: 'kWh', litre: 'litres'},
  statuses: {
    counted: 'Counted',
    pending: 'Pending review',
    approved: 'Approved',
    rejected: 'Rejected',
  },
  rejectReasons: {
    needs_evidence: 'Needs a photo or a note',
    amount_unlikely: 'The amount looks too high',
    wrong_action: 'Not the right action',
    logged_twice: 'Logged twice',
  },
};

export type Labels = typeof en;

const fr: Labels = {
  fileNames: {xlsx: 'kelpling-mes-actions', json: 'kelpling-mon-compte'},
  about:
    'Ce que le serveur de Kelpling garde sur toi. Tes actions sont dans le tableau. Les photos sont listées par leur nom, sans les images. Les mots de passe, les codes d’invitation et les données privées des autres n’y figurent pas.',
  sheetName: 'Mes actions',
  headings: {
    day: 'Date',
    action: 'Action',
    amount: 'Quantité',
    unit: 'Unité',
    points: 'Points',
    bonusPoints: 'Points bonus',
    co2: 'CO₂ évité (kg)',
    status: 'Statut',
    note: 'Commentaire',
    reason: 'Motif du refus',
    createdAt: 'Enregistrée (UTC)',
    updatedAt: 'Modifiée (UTC)',
    reviewedAt: 'Vérifiée (UTC)',
    pointsPerUnit: 'Points par unité',
    co2PerUnit: 'CO₂ par unité (kg)',
    photo: 'Nom de la photo',
    actionTypeId: 'Code du catalogue',
    id: 'Identifiant',
  },
  units: {km: 'km', meal: 'repas', item: 'objets', minute: 'minutes', kWh: 'kWh', litre: 'litres'},
  statuses: {counted: 'Comptée', pending: 'À vérifier', approved: 'Validée', rejected: 'Refusée'},
  rejectReasons: {
    needs_evidence: 'Il manque une photo ou un commentaire',
    amount_unlikely: 'La quantité semble trop élevée',
    wrong_action: 'Ce n’est pas la bonne action',
    logged_twice: 'Enregistrée deux fois',
  },
};

const es: Labels = {
  fileNames: {xlsx: 'kelpling-mis-acciones', json: 'kelpling-mi-cuenta'},
  about:
    'Lo que el servidor de Kelpling guarda sobre ti. Tus acciones están en la hoja de cálculo. De las fotos solo aparece el nombre, sin las imágenes. No se incluyen contraseñas, códigos de invitación ni datos privados de otras personas.',
  sheetName: 'Mis acciones',
  headings: {
    day: 'Fecha',
    action: 'Acción',
    amount: 'Cantidad',
    unit: 'Unidad',
    points: 'Puntos',
    bonusPoints: 'Puntos extra',
    co2: 'CO₂ evitado (kg)',
    status: 'Estado',
    note: 'Comentario',
    reason: 'Motivo del rechazo',
    createdAt: 'Registrada (UTC)',
    updatedAt: 'Modificada (UTC)',
    reviewedAt: 'Revisada (UTC)',
    pointsPerUnit: 'Puntos por unidad',
    co2PerUnit: 'CO₂ por unidad (kg)',
    photo: 'Nombre de la foto',
    actionTypeId: 'Código del catálogo',
    id: 'Identificador',
  },
  units: {
    km: 'km',
    meal: 'comidas',
    item: 'artículos',
    minute: 'minutos',
    kWh: 'kWh',
    litre: 'litros',
  },
  statuses: {
    counted: 'Contada',
    pending: 'Pendiente de revisión',
    approved: 'Aprobada',
    rejected: 'Rechazada',
  },
  rejectReasons: {
    needs_evidence: 'Falta una foto o un comentario',
    amount_unlikely: 'La cantidad parece demasiado alta',
    wrong_action: 'No es la acción correcta',
    logged_twice: 'Registrada dos veces',
  },
};

export const LABELS: Record<Language, Labels> = {en, fr, es};
