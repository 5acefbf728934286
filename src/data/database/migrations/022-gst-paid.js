export const gstPaid = 'ALTER TABLE profiles ADD COLUMN gst_paid_to TEXT';
