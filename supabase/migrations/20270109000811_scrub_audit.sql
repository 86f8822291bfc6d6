-- Passes the existing entries through the `anonymize_audit_entry` trigger. This is a transaction of
-- its own because creating that trigger locks the table, which would block sign-ins meanwhile.
update auth.audit_log_entries set payload = payload;
