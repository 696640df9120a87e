ALTER TABLE files ENABLE TRIGGER USER;
ALTER TABLE activities ENABLE TRIGGER USER;
ALTER TABLE project_assignees ENABLE TRIGGER increment_version_on_insert;
