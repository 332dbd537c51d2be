# The last day of the Resmî Gazete that the content was checked against. Settings shows it.
# Move it on after each check, also one that found nothing: once it is over 90 days old, the app says that it may be out of date.
checkedTo: '2027-01-02'
