-- The name and the position come from the STUDIO_* variables.
UPDATE studio SET
  address = 'Via Castiglione 21, 40124 Bologna',
  vat_number = '00000000001',
  tax_id = '00000000001',
  phone = '+39 051 000 0100',
  email = 'info@studioconti.example';
