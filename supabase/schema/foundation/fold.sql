-- Text without its case, accents and apostrophes: "Zoë D'Hondt" is "zoe dhondt", and "Œufs" is "oeufs".
-- Whatever compares typed text with stored text folds both.
create or replace function private.fold(p_text text) returns text
language plpgsql immutable strict set search_path = '' as $$
declare
  v_folded text := lower(replace(replace(extensions.unaccent(p_text), '''', ''), '`', '') collate "C");
begin
  -- A search folds thousands of receipts, and nearly all of them are done here.
  if octet_length(v_folded) = length(v_folded) or v_folded !~ '[´\u0370-\u04ff]' then
    return v_folded;
  end if;
  -- `lower` knows only A to Z in the C locale, which is the one that every database has.
  return translate(extensions.unaccent(normalize(replace(v_folded, '´', ''), nfd)),
    'ςΑΒΓΔΕΖΗΘΙΚΛΜΝΞΟΠΡΣΤΥΦΧΨΩАБВГҐДЕЄЖЗИІКЛМНОПРСТУФХЦЧШЩЪЫЬЭЮЯ',
    'σαβγδεζηθικλμνξοπρστυφχψωабвгґдеєжзиіклмнопрстуфхцчшщъыьэюя');
end $$;
