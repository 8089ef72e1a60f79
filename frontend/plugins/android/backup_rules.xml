<?xml version="1.0" encoding="utf-8"?>
<!-- Android 11 and earlier. Shared preferences hold the session token, so they are left out.
     So are the copies that a restore keeps, which could take the app past the 25 MB limit. -->
<full-backup-content>
  <include domain="database" path="RKStorage" />
  <include domain="file" path="." />
  <exclude domain="file" path="replaced" />
</full-backup-content>
