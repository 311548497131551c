<p>A challan is the notice for a traffic offence. Electronic ones are recorded against the vehicle’s number, so it is possible to have one without knowing. A check takes a few minutes, and is worth making before you sell a vehicle, before you buy one, and after a long trip.</p>

<h2>What is on a challan</h2>
<p>The layout differs from state to state, but you should find these details.</p>
<ul>
  <li><strong>The challan number.</strong> Keep it, because it identifies this notice in any payment or complaint.</li>
  <li><strong>The date, time and place.</strong> Dates put the day first, so 05-03 is the fifth of March.</li>
  <li><strong>The offence.</strong> One challan can list several, which may explain an amount that looks too high.</li>
  <li><strong>The amount and the status.</strong></li>
</ul>

<h2>What the status means</h2>
<table>
  <thead>
    <tr><th>Status</th><th>Meaning</th><th>Next step</th></tr>
  </thead>
  <tbody>
    <tr><td>Pending</td><td>Still open</td><td>Check the details, then pay or dispute it</td></tr>
    <tr><td>Disposed</td><td>Closed</td><td>Keep the receipt, if you paid</td></tr>
    <tr><td>Sent to court</td><td>With a court</td><td>Look it up on the virtual courts site</td></tr>
  </tbody>
</table>
<p>“Disposed” usually suggests that the fine was paid, though it may also cover cases closed in other ways. If you need proof of payment, rely on the receipt and not on the word.</p>

<h2>Where to look</h2>
<p>There is more than one official site, which surprises many people.</p>
<ol>
  <li>Start with the national <a href="https://echallan.parivahan.gov.in/index/challan-services">eChallan services page</a>.</li>
  <li>Many states, including Maharashtra, Karnataka, Tamil Nadu and Gujarat, are served by the newer <a href="https://echallan.parivahan.nic.in/challan/challan-services">NextGen eChallan site</a>. Try it if the first finds nothing.</li>
  <li>For a challan that has gone to court, use <a href="https://vcourts.gov.in/virtualcourt/index.php">Virtual Courts</a>.</li>
  <li>Some police forces have their own pages, such as <a href="https://traffic.delhipolice.gov.in/">Delhi Traffic Police</a> and <a href="https://echallan.tspolice.gov.in/publicview/">Telangana Police</a>.</li>
</ol>
<p>Every one of those addresses has a site name ending in gov.in or nic.in. If a message asks you to pay somewhere else, leave its link alone and search for the challan number on an official site yourself.</p>
<blockquote>
  <p><strong>No answer is not “no fines”</strong></p>
  <p>Fines are held apart from the registration record, and one search can fail while the other works.</p>
</blockquote>

<h2>If the search comes back empty</h2>
<p>Check how you typed the number. The national register uses a four-digit serial, so MH 12 AB 12 becomes MH12AB0012. Make sure that you have not typed the letter O for a zero or I for a one. Then read the message carefully: “no challans found” and “service unavailable” are very different results.</p>

<h2>If it does not look like yours</h2>
<p>Compare the number on the notice with your plate, one character at a time, and the date and place with where the vehicle really was. Save a copy and raise it with the authority that issued it.</p>
<p>Pahiya is independent of every transport authority and takes no payments. The official record is the one that counts.</p>

<p><em>Site addresses were gathered in January 2027 and can change.</em></p>
